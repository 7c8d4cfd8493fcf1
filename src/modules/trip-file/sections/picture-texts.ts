// The words that were recognised in a booking's pictures travel with them, since only ticket import recognises text.
import * as z from '@/lib/zod.prebundled';
import type { Database } from '@/db/database';
import type { Attachment } from '../../attachments/attachment';
import { selectFileTexts, storeFileText } from '../../attachments/file-text';
import type { SectionRecords } from './trip-contents';

/** In characters, for one trip. Further pictures are sent without their words. */
const MAX_TOTAL_LENGTH = 200_000;

/** By the picture's `sha256`. */
export const pictureTextsSchema = z.record(z.string(), z.string()).optional().catch(undefined);
export type PictureTexts = z.output<typeof pictureTextsSchema>;

const listPictures = ({ bookings }: SectionRecords) =>
  bookings.flatMap(({ attachments }) => attachments.filter(({ kind }) => kind === 'image'));

export async function readPictureTexts(database: Database, contents: SectionRecords): Promise<PictureTexts> {
  const pictures = listPictures(contents);
  if (pictures.length === 0) return undefined;
  const textsByPath = await database.read((orm) =>
    selectFileTexts(
      orm,
      pictures.map(({ localPath }) => localPath),
    ),
  );
  let pictureTexts: PictureTexts;
  let totalLength = 0;
  for (const { localPath, sha256 } of pictures) {
    const text = textsByPath.get(localPath);
    if (!text || pictureTexts?.[sha256] || totalLength + text.length > MAX_TOTAL_LENGTH) continue;
    (pictureTexts ??= {})[sha256] = text;
    totalLength += text.length;
  }
  return pictureTexts;
}

/** `storedFiles` has the stored copy of each imported attachment of `source`. */
export async function storePictureTexts(
  database: Database,
  source: SectionRecords & { pictureTexts?: PictureTexts },
  storedFiles: Map<Attachment, Attachment>,
): Promise<void> {
  for (const picture of listPictures(source)) {
    const [file, text] = [storedFiles.get(picture), source.pictureTexts?.[picture.sha256]];
    if (file && text) await storeFileText(database, file.localPath, text);
  }
}
