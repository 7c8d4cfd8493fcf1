// Prebundling drops fflate's compressors, archive formats and workers.
export { Unzlib } from 'fflate';
