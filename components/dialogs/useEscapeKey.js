// On a phone, Paper's Modal answers the Back button and the screen reader's escape gesture.
export function useEscapeKey() {}
