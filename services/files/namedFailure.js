import { CodedError } from '../../engine/app'
import { isDiskFull } from './diskFull'

// Runs `work`, and gives whatever it throws a `code`: its own, 'diskFull', or else `code`.
export async function withNamedFailure(code, work) {
  try {
    return await work()
  } catch (error) {
    if (error instanceof CodedError) throw error
    const isFull = code !== 'readFailed' && isDiskFull(error)
    throw new CodedError(isFull ? 'diskFull' : code, error?.message, error)
  }
}
