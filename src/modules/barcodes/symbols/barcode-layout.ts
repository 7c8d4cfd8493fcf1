interface Size {
  width: number;
  height: number;
}

/** In points, about 0.4 mm. Any scanner resolves modules of this size, so the symbol need not be turned. */
const SUFFICIENT_MODULE_SIZE = 2.5;

/**
 * Fits `symbol` (in modules) into `bounds` (in points), with a whole number of pixels for each module. A wide
 * symbol is turned on its side when that enlarges modules that are too small.
 */
export function fitBarcode(symbol: Size, bounds: Size, pixelRatio: number) {
  function fitModuleSize(width: number, height: number) {
    const size = Math.min(bounds.width / width, bounds.height / height);
    return Math.floor(size * pixelRatio) / pixelRatio || size;
  }
  const uprightSize = fitModuleSize(symbol.width, symbol.height);
  const rotatedSize = fitModuleSize(symbol.height, symbol.width);
  const isRotated = uprightSize < SUFFICIENT_MODULE_SIZE && rotatedSize > uprightSize;
  const moduleSize = isRotated ? rotatedSize : uprightSize;
  // react-native-svg truncates its size to whole points.
  const width = Math.ceil((isRotated ? symbol.height : symbol.width) * moduleSize);
  const height = Math.ceil((isRotated ? symbol.width : symbol.height) * moduleSize);
  const viewBox = [isRotated ? -symbol.height : 0, 0, width / moduleSize, height / moduleSize].join(' ');
  return { width, height, viewBox, rotationDegrees: isRotated ? 90 : 0 };
}
