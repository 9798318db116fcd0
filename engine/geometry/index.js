export * from './angles.js'
export * from './bands.js'
export * from './projection.js'
export * from './vectors.js'
