import { uniq } from 'es-toolkit/array';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { isOutOfSpaceError } from '@/lib/out-of-space';
import type { ExternalFile } from '@/services/file-picker';
import { MAX_ATTACHMENT_BYTES, MAX_ATTACHMENT_COUNT, type Attachment } from './attachment';
import { AttachmentError, type RejectionReason } from './attachment-error';
import { isMeaningfulName } from './attachment-name';
import { discardStagedFile } from './file-lifecycle';
import type { CopyOptions } from './pending-copies';
import { releaseCachedCopies, stagePickedFile, type AttachServices } from './stage-picked-file';

export interface Rejection {
  fileName: string | null;
  reason: RejectionReason;
}

interface AttachRequest extends CopyOptions {
  ownerId: string;
  files: ExternalFile[];
  /** How many files the booking already has. */
  attachmentCount: number;
  /** Names a file that has no name, given its 1-based position in the booking. */
  getFallbackName(position: number): string;
  /** Takes over a staged file, which is removed if this rejects. */
  commitAttachment(attachment: Attachment): void | Promise<void>;
}

function getRejectionReason(error: unknown): RejectionReason {
  if (error instanceof AttachmentError) return error.reason;
  return isOutOfSpaceError(error) ? 'noSpace' : 'copyFailed';
}

/**
 * Attaches as many of `files` as it can, one at a time to bound memory, and returns those that it refused.
 * When `signal` aborts, the committed files stay and the others leave nothing behind.
 */
export async function attachFiles(
  services: AttachServices,
  { ownerId, files, attachmentCount, getFallbackName, commitAttachment, signal, onProgress }: AttachRequest,
): Promise<Rejection[]> {
  const rejections: Rejection[] = [];
  let position = attachmentCount + 1;

  for (const [index, file] of files.entries()) {
    onProgress(files.length - index);
    if (signal.aborted || position > MAX_ATTACHMENT_COUNT) {
      if (!signal.aborted) rejections.push({ fileName: file.name, reason: 'tooMany' });
      await releaseCachedCopies(services.fileStore, [file.uri]);
      continue;
    }
    let attachment: Attachment | undefined;
    try {
      attachment = await stagePickedFile(services, ownerId, file, getFallbackName(position));
      await (signal.aborted ? discardStagedFile(services, attachment) : commitAttachment(attachment));
      position++;
    } catch (error) {
      if (attachment) await discardStagedFile(services, attachment);
      const reason = getRejectionReason(error);
      if (reason === 'copyFailed') services.reportError(error);
      rejections.push({ fileName: file.name, reason });
    }
  }
  return rejections;
}

/** Returns the text of one alert that explains each reason once, above the names of its files. */
export function describeRejections(rejections: Rejection[], { locale, formatSize }: Formatter) {
  const t = getTranslate(locale.language);
  const limits = { maxCount: MAX_ATTACHMENT_COUNT, maxSize: formatSize(MAX_ATTACHMENT_BYTES) };
  const reasons = uniq(rejections.map(({ reason }) => reason));
  const [title, otherTitle] = uniq(reasons.map((reason) => t(`attachments.rejections.${reason}.title`)));
  const paragraphs = reasons.map((reason) => {
    const fileNames = rejections
      .filter((rejection) => rejection.reason === reason)
      .map(({ fileName }) => fileName);
    const message = t(`attachments.rejections.${reason}.message`, limits);
    return [message, ...fileNames.filter(isMeaningfulName).map((fileName) => `• ${fileName}`)].join('\n');
  });
  return {
    title: title && !otherTitle ? title : t('attachments.notAttached'),
    message: paragraphs.join('\n\n'),
  };
}
