// Safari starts reading a download some time after the click.
const RELEASE_AFTER_MS = 60_000

// Downloads a file { name, mimeType, bytes }.
export async function shareFile({ name, mimeType, bytes }) {
  const link = document.createElement('a')
  link.href = URL.createObjectURL(new Blob([bytes], { type: mimeType }))
  link.download = name
  link.click()
  setTimeout(() => URL.revokeObjectURL(link.href), RELEASE_AFTER_MS)
}
