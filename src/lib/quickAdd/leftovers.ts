// All or none. Half of an expression gives a wrong day, which is worse than no day.
// So if words of time are left over next to a phrase, the line is taken to say nothing about when.
import { type Found, type Phrase, saysWhen } from './phrases';
import { withoutRivals } from './rivals';
import { NEEDS, withoutWhen } from './support';
import { holds } from './words';
import type { WordSort } from './wordSorts';

/** Whether phrases took some words of an expression that cannot be worked out, and not all. */
function isHalfRead({ start, end }: Phrase, phrases: Phrase[]): boolean {
  // A lookalike explains its words only if it begins earlier, as in "Sam's 21st Friday".
  const inside = phrases.filter(
    (phrase) => phrase.start < (phrase.kind === 'text' ? start : end) && phrase.end > start,
  );
  const covered = inside.reduce(
    (sum, part) => sum + Math.min(end, part.end) - Math.max(start, part.start),
    0,
  );
  return covered < end - start && inside.some(saysWhen);
}

function isLeftBeside(stray: Phrase, winners: Phrase[], found: Phrase[]): boolean {
  return (
    !winners.some(({ start, end }) => start < stray.end && end > stray.start) &&
    // In "tickets for March 5 tomorrow", a word before it ties it to the title.
    !found.some(({ start, end }) => start < stray.start && end >= stray.end) &&
    NEEDS[stray.meaning.needs ?? 'beside']({ ...stray, meaning: {} }, winners.filter(saysWhen))
  );
}

/** Whether a run of words, listed from the phrase outwards, goes on from it as "of the second week" does. */
function isTied(run: WordSort[]): boolean {
  return (
    run.find((sort) => sort !== 'small' && sort !== 'count') === 'tie' &&
    (run.includes('unit') || run.includes('moment'))
  );
}

/** Whether a run of words says more about when: "on the 35th day" does, and "30 minutes" or "last day" does not. */
function saysMore(run: WordSort[]): boolean {
  return run.includes('moment') || (run.includes('unit') && (run.includes('small') || run.includes('tie')));
}

/** Whether words of time that cannot be the title's stand on either side of a phrase. `sorts` are one language's. */
function hasLooseEnds(sorts: readonly WordSort[], winners: Phrase[]): boolean {
  // "Sun cream" explains its "sun". A lookalike made only of words of time, such as "last Friday", explains nothing.
  const explaining = winners.filter(
    ({ kind, start, end }) => kind !== 'text' || sorts.slice(start, end).includes('other'),
  );
  const owners = sorts.map((_, index) => explaining.find((phrase) => holds(phrase, index)));
  const isTitle = (index: number): boolean =>
    owners[index] ? owners[index].kind === 'text' : sorts[index] === 'other';
  // In "tomorrow end of month", they are all the title that there is.
  if (!sorts.some((_, index) => isTitle(index))) return false;

  function isLoose(first: number, step: 1 | -1): boolean {
    const run: WordSort[] = [];
    let index = first;
    for (; sorts[index] && !owners[index] && !isTitle(index); index += step)
      run.push(sorts[index] as WordSort);
    if (!isTitle(index)) return saysMore(run);
    // A word straight before the title describes it: "tomorrow after night shift".
    return isTied(step > 0 ? run.slice(0, -1) : run);
  }

  return winners.some(
    (phrase) => saysWhen(phrase) && (isLoose(phrase.start - 1, -1) || isLoose(phrase.end, 1)),
  );
}

export function withoutHalfRead(phrases: Phrase[], found: Found): Phrase[] {
  const winners = withoutRivals(phrases);
  const hasLeftovers =
    found.unread.some((expression) => isHalfRead(expression, winners)) ||
    found.strays.some((stray) => isLeftBeside(stray, winners, found.phrases)) ||
    found.sorts.some((sorts) => hasLooseEnds(sorts, winners));
  return hasLeftovers ? withoutWhen(phrases) : phrases;
}
