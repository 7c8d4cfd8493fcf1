import type { Formatter } from '@/i18n/formatter';
import type { Translate } from '@/i18n/i18n';
import { joinTextParts } from '@/lib/text';
import { isShortWalk, type Walk } from './walk';

/** Returns "12 min walk", or null unless `walk` is a route of at most 45 minutes. */
export function describeWalkTime(t: Translate, formatter: Formatter, walk: Walk | undefined): string | null {
  if (walk?.status !== 'routed' || !isShortWalk(walk)) return null;
  return t('walk.time', { duration: formatter.formatDuration(walk.durationMs) });
}

/** Returns the line between two rows of the plan that are `gapMs` apart, such as "12 min · 900 m". */
export function describePlanWalk(
  t: Translate,
  { formatDistance, formatDuration }: Formatter,
  walk: Walk,
  { gapMs, isIndexPending }: { gapMs: number | null; isIndexPending: boolean },
): { text: string; isWarning: boolean } {
  const distance = formatDistance(walk.distanceMeters);
  if (walk.status !== 'routed') {
    const reason = walk.status !== 'too-far' && !isIndexPending && t(`walk.plan.${walk.status}`);
    return { text: joinTextParts(t('walk.straightDistance', { distance }), reason), isWarning: false };
  }
  if (!isShortWalk(walk)) return { text: distance, isWarning: false };
  const duration = formatDuration(walk.durationMs);
  if (gapMs === null || walk.durationMs <= gapMs)
    return { text: joinTextParts(duration, distance), isWarning: false };
  const key = gapMs === 0 ? 'walk.plan.noGap' : 'walk.plan.shortGap';
  return { text: t(key, { duration, gap: formatDuration(gapMs) }), isWarning: true };
}
