// A phone has no wheel.
export const watchWheel = () => undefined
