// Corrections that need several facts side by side.
import { countMinutes, countMinutesBetween, getRow, type Fact, type Side } from './fact';

/** An unlabelled stop or number stands at most this many rows from a time. */
export const MAX_TIME_DISTANCE = 5;

const MAX_CHECK_IN_MINUTE_COUNT = 180;

/** Finds the unlabelled times that are a duration between two others, or a check-in time after them. */
export function listExtraTimes(times: Fact[]): Fact[] {
  const extraTimes: Fact[] = [];
  for (let index = 0; index < times.length - 2;) {
    const [first, second, third, fourth] = times.slice(index, index + 4) as [Fact, Fact, Fact, Fact?];
    const isPair = getRow(second) - getRow(first) <= 2 * MAX_TIME_DISTANCE;
    const isDuration = ({ side, token, value }: Fact, end: Fact) => {
      const shift = countMinutesBetween(first.value, end.value) - countMinutes(value);
      const hasOwnFormat = token.text.split(':').length > first.token.text.split(':').length;
      return !side && token.cell.tokens.length === 1 && (shift === 0 || (shift % 60 === 0 && hasOwnFormat));
    };
    const isTrailing =
      getRow(third) - getRow(second) <= 2 &&
      (!fourth || getRow(fourth) - getRow(third) > getRow(third) - getRow(first));
    const isCheckIn =
      !third.side &&
      third.value !== first.value &&
      countMinutesBetween(third.value, first.value) <= MAX_CHECK_IN_MINUTE_COUNT;
    const extraTime = isDuration(second, third)
      ? second
      : isTrailing && (isCheckIn || isDuration(third, second)) && third;
    if (isPair && extraTime) extraTimes.push(extraTime);
    index += isPair ? 2 + Number(Boolean(extraTime)) : 1;
  }
  return extraTimes;
}

/** A heading's reach is a guess. If only one of the two headings has reached a kind of fact, it has reached too far. */
export function removeUnpairedSides(facts: Fact[]): Fact[] {
  const listKinds = (side: Side) =>
    new Set(facts.filter((fact) => fact.side === side).map(({ kind }) => kind));
  const [startKinds, endKinds] = [listKinds('start'), listKinds('end')];
  const isUnpaired = ({ kind, side }: Fact) =>
    side === 'end'
      ? !startKinds.has(kind)
      : side && kind === 'stop' && endKinds.has('time') && !endKinds.has(kind);
  const isGuessed = ({ token }: Fact) =>
    !token.label && !token.cell.row.some(({ text }) => text.includes(token.phase?.text ?? ''));
  // "Departure" may head a whole outbound journey, whose two ends stand side by side.
  const hasTwin = ({ kind, side, token, isTentative }: Fact, index: number) =>
    kind === 'stop' &&
    side &&
    !isTentative &&
    [facts[index - 1], facts[index + 1]].some(
      (other) =>
        other?.kind === kind &&
        other.side === side &&
        !other.isTentative &&
        other.token.cell.row === token.cell.row,
    );
  return facts.map((fact, index) =>
    (isUnpaired(fact) || hasTwin(fact, index)) && isGuessed(fact) ? { ...fact, side: undefined } : fact,
  );
}
