// The library's JavaScript runs as it is. Importing this file first replaces only its native view and file system.
import { Image } from 'react-native';

jest.mock('react-native-pdf/fabric/RNPDFPdfNativeComponent', () => ({
  __esModule: true,
  default: 'RNPDFPdfView',
  Commands: { setNativePage: jest.fn() },
}));
jest.mock('react-native-blob-util', () => require('./blob-util').blobUtilLibrary);
jest.spyOn(Image, 'resolveAssetSource').mockImplementation((source) => source);
