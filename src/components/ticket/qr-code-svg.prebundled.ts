// esbuild resolves no platform extensions, which leaves out the CSS parser that only the `logoSVG` prop needs.
export { default as QRCode } from 'react-native-qrcode-svg';
