// In a browser, Metro gives this in place of react-native-svg, which wraps each tag in a class.
export default 'svg';
export const Circle = 'circle';
export const Defs = 'defs';
export const Ellipse = 'ellipse';
export const G = 'g';
export const Path = 'path';
export const RadialGradient = 'radialGradient';
export const Stop = 'stop';
