// Decides whether a doubtful phrase has the company that makes it believable.
// "sat" is a day in "sat 3pm", and a word of the title in "study for SAT".
import { DAYS_IN, isPlainWeekday, isWait, isWithinDay, type Meaning, type Need } from './meaning';
import { type Phrase, saysWhen } from './phrases';
import type { PhraseKind } from './vocabulary';

const isContent = (phrase: Phrase): boolean =>
  saysWhen(phrase) || phrase.kind === 'kind' || phrase.kind === 'warning';

export const isRequest = ({ kind }: Phrase): boolean => kind === 'kind' || kind === 'warning';

export function saysTime({ kind, meaning }: Phrase): boolean {
  const { hour, part, clocks } = meaning;
  return kind !== 'text' && ((hour ?? part ?? clocks) !== undefined || isWait(meaning));
}

/** What a phrase decides, such as the date or the hour. Two phrases that decide the same thing are rivals. */
export function claimsOf({ kind, meaning }: Phrase): string[] {
  const { unit, count = 1, weekdays, hour, clocks, part, until, starts, undated } = meaning;
  if (undated) return ['date', 'hour', 'part', 'step', 'weekdays', 'withinDay'];
  if (isWait(meaning)) return ['date', 'hour', 'part'];
  const claims = [
    (hour ?? clocks) !== undefined && 'hour',
    part && 'part',
    until && 'until',
    isWithinDay(meaning) && 'withinDay',
    (kind === 'date' || kind === 'end') && kind,
  ];
  if (kind === 'date' && isPlainWeekday(meaning) && !starts) claims.push('weekdays');
  if (kind === 'repeat') {
    const allowsWeekdays = unit === undefined || unit === 'week' || (unit === 'day' && count === 1);
    claims.push(unit && 'step', (weekdays || !allowsWeekdays) && 'weekdays');
  }
  return claims.filter((claim) => typeof claim === 'string');
}

/** A neighbour supports a phrase only if the two decide different things, as "morning" and "7" do. */
function canSupport(other: Phrase, phrase: Phrase): boolean {
  return isContent(other) && !claimsOf(other).some((claim) => claimsOf(phrase).includes(claim));
}

const follows = (phrase: Phrase, all: Phrase[]): boolean =>
  all.some((other) => other.end === phrase.start && canSupport(other, phrase));

const precedes = (phrase: Phrase, all: Phrase[]): boolean =>
  all.some((other) => other.start === phrase.end && canSupport(other, phrase));

const kindAfter = ({ end }: Phrase, all: Phrase[]): PhraseKind | undefined =>
  all.find(({ start }) => start === end)?.kind;

const namesDate = ({ meaning }: Phrase): boolean => !!meaning.date && !!meaning.month;

const isNearDay = ({ kind, meaning: { unit, count = 1 } }: Phrase): boolean =>
  kind === 'date' && unit === 'day' && count <= 1;

/** Not so in "lesson 9", nor in the "9." or "9)" of a list. A number under 5 is more often an amount. */
function numbersNothing({ start, closes, isOrdinal, meaning: { hour = 0 } }: Phrase, all: Phrase[]): boolean {
  if (hour < 5 || closes || isOrdinal) return false;
  return start === 0 || all.some(({ end, meaning }) => end === start && meaning.unnumbered);
}

function goesByWeekday(meaning: Meaning): boolean {
  const { unit, count = 1, weekdays, monthWeek } = meaning;
  return weekdays ? !monthWeek : (unit === 'day' && count === 1) || isWithinDay(meaning);
}

/** Whether the line gives what a repeat by this unit falls on: a time, a weekday or a date. */
function placesRepeat({ unit }: Meaning, all: Phrase[]): boolean {
  const day = all.find(({ kind }) => kind === 'date')?.meaning;
  if (day?.starts || all.some(({ kind, meaning }) => kind === 'repeat' && meaning.weekdays)) return true;
  if (unit === 'day') return !day && all.some(({ kind }) => kind === 'time');
  if (unit === 'week') return !!day && isPlainWeekday(day);
  return unit === 'month' && day?.date !== undefined && !day.month;
}

const daysIn = ({ count = 1, unit, weekdays }: Meaning): number =>
  count * DAYS_IN[unit ?? (weekdays ? 'week' : 'day')];

export const NEEDS: Record<Need, (phrase: Phrase, all: Phrase[]) => boolean> = {
  after: follows,
  before: precedes,
  beside: (phrase, all) => follows(phrase, all) || precedes(phrase, all),
  between: ({ start, end }, all) =>
    all.some((other) => other.end === start && saysWhen(other)) &&
    all.some((other) => other.start === end && saysWhen(other)),
  closing: (phrase, all) => phrase.closes || precedes(phrase, all),
  enclosed: (phrase, all) => follows(phrase, all) && NEEDS.closing(phrase, all),
  partOfDay(phrase, all) {
    if (all.some(({ meaning }) => meaning.hasUsualTime || (meaning.hint && meaning.hint !== 'morning')))
      return false;
    return (
      NEEDS.enclosed(phrase, all) ||
      (precedes(phrase, all.filter(namesDate)) && !all.some(({ meaning }) => meaning.hour !== undefined))
    );
  },
  onlyDay: (_, all) => !all.some(({ kind, meaning }) => kind === 'date' && !meaning.needs),
  onlyHour: (_, all) =>
    !all.some(({ kind, meaning }) => kind === 'time' && meaning.hour !== undefined && !meaning.needs),
  outer: (phrase, all) => phrase.start === 0 || phrase.closes || NEEDS.beside(phrase, all),
  opening: (phrase) => phrase.start === 0,
  appended: (phrase, all) => (precedes(phrase, all) ? phrase.start !== 1 : phrase.isLast && phrase.start > 1),
  besideOrAppended: (phrase, all) => NEEDS.beside(phrase, all) || NEEDS.appended(phrase, all),
  noAmount: (phrase, all) => !phrase.mayCount || NEEDS.beside(phrase, all),
  afterAndNoAmount: (phrase, all) => follows(phrase, all) && (!phrase.mayCount || precedes(phrase, all)),
  bareHour: (phrase, all) =>
    NEEDS.afterAndNoAmount(phrase, all) ||
    (numbersNothing(phrase, all) && NEEDS.onlyHour(phrase, all) && precedes(phrase, all.filter(isNearDay))),
  timetabled: (phrase, all) =>
    follows(phrase, all.filter(namesDate)) &&
    NEEDS.closing(phrase, all) &&
    !all.some(({ meaning }) => meaning.money),
  besideLoneTime: (phrase, all) =>
    all.filter(saysWhen).every(({ kind }) => kind === 'time') &&
    (precedes(phrase, all) || NEEDS.enclosed(phrase, all)),
  timed: (phrase, all) =>
    NEEDS.beside(phrase, all) ||
    (phrase.start === 0 && phrase.closes) ||
    ((phrase.start === 0 || phrase.closes) && all.some(saysTime)),
  dated: (phrase, all) =>
    NEEDS.closing(phrase, all) && all.some((other) => other.end <= phrase.start && saysWhen(other)),
  // "Daily standup at 9:15" repeats, and "weekly report tomorrow" does not.
  habitual: (phrase, all) =>
    NEEDS.closing(phrase, all) || (phrase.start === 0 && placesRepeat(phrase.meaning, all)),
  // A bare "7 gün" ends "günde 2 kez", and says how long each time lasts in "her ay 7 gün".
  outlasting: (phrase, all) =>
    NEEDS.outer(phrase, all) &&
    all.every(({ kind, meaning }) => kind !== 'repeat' || daysIn(meaning) < daysIn(phrase.meaning)),
  repeating: (_, all) => all.some(({ kind }) => kind === 'repeat'),
  beforeRepeat: (phrase, all) => kindAfter(phrase, all) === 'repeat',
  beforeEnd: (phrase, all) => NEEDS.repeating(phrase, all) && kindAfter(phrase, all) === 'end',
  daily: (_, all) => all.some(({ kind, meaning }) => kind === 'repeat' && goesByWeekday(meaning)),
  hourly: (_, all) => all.some(({ meaning }) => isWithinDay(meaning)),
  linked: (_, all) => all.some(({ kind }) => kind === 'link'),
  addressed: (phrase, all) => NEEDS.linked(phrase, all) || NEEDS.beside(phrase, all),
  requested(phrase, all) {
    const before = all.filter((other) => other.end <= phrase.start && isContent(other));
    const covered = before.reduce((count, { start, end }) => count + end - start, 0);
    return covered === phrase.start && before.some(isRequest);
  },
  requestedOnce: (phrase, all) => NEEDS.requested(phrase, all) && !NEEDS.repeating(phrase, all),
  stated: (phrase, all) => precedes(phrase, all) && !all.some(({ meaning }) => meaning.asks),
};

/** Drops the doubtful phrases that lack their company, and then those that leaned on them. */
export function supported(phrases: Phrase[]): Phrase[] {
  const kept = phrases.filter((phrase) => {
    const { needs } = phrase.meaning;
    return !needs || NEEDS[needs](phrase, phrases);
  });
  return kept.length < phrases.length ? supported(kept) : kept;
}

/** Gives up on when the line is due. Its other phrases stay, unless they leaned on a day or a time. */
export const withoutWhen = (phrases: Phrase[]): Phrase[] =>
  supported(phrases.filter((phrase) => !saysWhen(phrase)));
