// Spreads slow work over the machine's cores.
import { once } from 'node:events'
import { availableParallelism } from 'node:os'
import { isMainThread, parentPort, Worker, workerData } from 'node:worker_threads'

// Calls the function that the module at `url` exports as `name` on each input, and gives the
// results in order. Inputs and results are copied between threads.
export async function inThreads(url, name, inputs) {
  const results = []
  let next = 0
  async function drain() {
    const worker = new Worker(new URL(import.meta.url), { workerData: { url: String(url), name } })
    for (let at = next++; at < inputs.length; at = next++) {
      worker.postMessage(inputs[at])
      ;[results[at]] = await once(worker, 'message')
    }
    await worker.terminate()
  }
  await Promise.all(Array.from({ length: availableParallelism() }, drain))
  return results
}

if (!isMainThread) {
  const loading = import(workerData.url)
  parentPort.on('message', async (input) => {
    parentPort.postMessage(await (await loading)[workerData.name](input))
  })
}
