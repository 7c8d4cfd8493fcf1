// bwip-js has over a hundred encoders. Prebundling keeps these five.
export { azteccode, code128, datamatrix, pdf417, qrcode } from 'bwip-js/generic';
