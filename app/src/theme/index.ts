export * from './colors';
export * from './colorStyles';
export { useFontScale, useFontsSettled } from './fonts';
export * from './metrics';
export * from './typography';
