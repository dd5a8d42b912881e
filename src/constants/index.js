export * from './tokens'
export * from './typefaces'
