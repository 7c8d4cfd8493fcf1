// bwip-js has over a hundred encoders. Prebundling keeps only these.
export { code128, code39, datamatrix, ean13, interleaved2of5, pdf417 } from 'bwip-js/generic';
