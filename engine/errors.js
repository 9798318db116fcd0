// Every refusal and failure. Screens translate `code`; the message names the cause for scripts.
export class CodedError extends Error {
  constructor(code, message = code, cause) {
    super(message)
    this.code = code
    this.cause = cause
  }
}

// A value as it should appear in a message, so that the text "12" differs from the number 12.
export const quoted = (value) => (typeof value === 'string' ? `"${value}"` : String(value))

// Throws unless `value` is a finite number from `low` to `high`.
export function checkNumber(code, name, value, low = -Infinity, high = Infinity) {
  if (Number.isFinite(value) && value >= low && value <= high) return
  const wanted = low === -Infinity ? 'a finite number' : `a number from ${low} to ${high}`
  throw new CodedError(code, `${name} must be ${wanted}, not ${quoted(value)}`)
}

// Throws unless both are degrees within their range.
export function checkCoordinates(lat, lon) {
  checkNumber('invalidLatitude', 'Latitude', lat, -90, 90)
  checkNumber('invalidLongitude', 'Longitude', lon, -180, 180)
}

// Throws unless `list` is an array of objects.
export function checkList(code, name, list) {
  if (Array.isArray(list) && list.every((record) => record && typeof record === 'object')) return
  throw new CodedError(code, `${name} must be a list of objects`)
}
