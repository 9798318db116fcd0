import { getRandomValues } from 'expo-crypto'

// Hermes has no `crypto`.
globalThis.crypto ??= { getRandomValues }

// newId() gives a version 7 UUID. It starts with the time, so ids sort in the order they were made.
export { v7 as newId } from 'uuid'
