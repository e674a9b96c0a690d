// Stands for react-native-svg, whose browser build makes a class instance of each shape: an emblem has
// up to 150. The app's drawings use only standard SVG attributes, so the browser's own elements serve.
export const Circle = 'circle';
export const Defs = 'defs';
export const G = 'g';
export const Line = 'line';
export const LinearGradient = 'linearGradient';
export const Path = 'path';
export const RadialGradient = 'radialGradient';
export const Rect = 'rect';
export const Stop = 'stop';
export const Text = 'text';
export default 'svg';
