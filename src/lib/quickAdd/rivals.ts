// Settles what each believed phrase does in its line, and which one wins where two would decide the same thing.
import type { Day } from '@/lib/dates/days';
import { ascending } from '@/lib/lists';

import { canBeDue, dayOf } from './days';
import { isPlainWeekday, isWait, isWithinDay, type Meaning } from './meaning';
import { type Phrase, saysWhen } from './phrases';
import { claimsOf, NEEDS, saysTime, withoutWhen } from './support';

/** Joins each filler to the phrase after it, so that "the party is on Friday" leaves the title "the party". */
export function withFillersJoined(phrases: Phrase[]): Phrase[] {
  return phrases.flatMap((phrase, i) => {
    const previous = phrases[i - 1];
    if (phrase.kind === 'filler') return [];
    const takesFiller = previous?.kind === 'filler' && saysWhen(phrase) && !phrase.meaning.keeps;
    return takesFiller ? { ...phrase, start: previous.start } : phrase;
  });
}

/** "For 10 days at 9pm" is every day. "Rent a car for 10 days" and "for 10 days on Friday" are not. */
function isCourse({ course }: Meaning, phrases: Phrase[]): boolean {
  if (!course || phrases.some(({ meaning }) => meaning.once)) return false;
  const hasDay = phrases.some(({ kind, meaning }) => kind === 'date' && !meaning.starts);
  return course === 'always' || (!hasDay && phrases.some(saysTime));
}

/** "Submit the form until Friday" is due then. "Keep the receipt until Friday" is not. */
function isDeadline(end: Meaning, phrases: Phrase[]): boolean {
  const namesLastDay = !end.lasting && !end.occurrences;
  return !!end.deadline || (namesLastDay && phrases.some(({ meaning }) => meaning.finishes));
}

/** Ends and ranges belong to a repeat. Without one, "cumaya kadar" is a day, and "for 10 days" is text. */
function withRolesSettled(phrases: Phrase[]): Phrase[] {
  const repeats = phrases.some(
    ({ kind, meaning }) => kind === 'repeat' || (kind === 'time' && meaning.clocks),
  );
  const isHourly = phrases.some(({ meaning }) => isWithinDay(meaning));
  return phrases.map((phrase) => {
    const { kind, meaning } = phrase;
    const taken = { ...phrase, meaning: { ...meaning, keeps: undefined } };
    // "Until 6pm" belongs to "every hour", so it returns to the title when that chip is removed.
    if (meaning.needs === 'hourly' && !isHourly) return { ...phrase, kind: 'text' };
    if (kind === 'time' && isHourly && meaning.deadline) return { ...phrase, meaning: { until: meaning } };
    if (kind === 'time' && isHourly) return taken;
    // In "daily standup" and "Halloween 6pm", the first word is also part of the name.
    const isName = meaning.occasion
      ? phrase.start === 0
      : meaning.needs === 'habitual' && !NEEDS.closing(phrase, phrases);
    if (isName) return { ...phrase, meaning: { ...meaning, keeps: 'all' } };
    if (kind !== 'end') return phrase;
    // "Sale ends Friday" keeps its verb, and "every day ends Friday" does not.
    if (repeats || isCourse(meaning, phrases)) return taken;
    return { ...phrase, kind: isDeadline(meaning, phrases) ? 'date' : 'text' };
  });
}

/** A weekday, a date, or a day from today to the day after tomorrow. */
const namesDay = ({ weekdays, date, unit, count = Infinity, lasting }: Meaning): boolean =>
  (weekdays ?? date) !== undefined || (unit === 'day' && count <= 2 && !lasting);

/** In "not Friday 5pm" the day stays in the title. Its time must stay too, or it would be today's. */
function withoutStrandedTimes(phrases: Phrase[]): Phrase[] {
  if (phrases.some(({ kind }) => kind === 'date' || kind === 'repeat')) return phrases;
  const kept: Phrase[] = [];
  let strandedAt: number | undefined;
  for (const phrase of phrases) {
    if (phrase.kind === 'time' && phrase.start === strandedAt) strandedAt = phrase.end;
    else kept.push(phrase);
    if (phrase.kind === 'text' && namesDay(phrase.meaning)) strandedAt = phrase.end;
  }
  return kept;
}

/** A day that cannot be due stays in the title, and so does a time straight before it. */
export function withoutUndueDays(phrases: Phrase[], today: Day): Phrase[] {
  const undue = phrases.filter(({ meaning }) => !canBeDue(meaning, today));
  const staysWith = (phrase: Phrase, day: Phrase): boolean =>
    phrase === day || (phrase.kind === 'time' && day.kind === 'date' && phrase.end === day.start);
  return phrases.map((phrase) =>
    undue.some((day) => staysWith(phrase, day)) ? { ...phrase, kind: 'text' } : phrase,
  );
}

/** Lower wins. "Run it in 30 minutes tomorrow" is due tomorrow. */
function rank({ kind, meaning }: Phrase): number {
  if (meaning.undated) return 5;
  if (meaning.needs) return 4;
  if (isWait(meaning)) return 3;
  if (kind !== 'date') return 0;
  return isPlainWeekday(meaning) ? 2 : 1;
}

/** Whether it names one due day, and no hour. */
function isPlainDay({ kind, meaning }: Phrase): boolean {
  const { undated, starts, hour, keeps } = meaning;
  return kind === 'date' && (undated ?? starts ?? hour ?? keeps) === undefined && !isWait(meaning);
}

/**
 * "Tomorrow, 7 January" and "tomorrow at 5, 7 January" name one day twice, and become one phrase.
 * If two sure days touch and differ, one is a slip, and neither is believed.
 */
export function withEchoesJoined(phrases: Phrase[], today: Day): Phrase[] {
  const joined: Phrase[] = [];
  const before = ({ start }: Phrase): Phrase | undefined => joined.find(({ end }) => end === start);
  for (const phrase of phrases) {
    const previous = before(phrase);
    const time = previous?.kind === 'time' && !previous.meaning.keeps ? previous : undefined;
    const first = time ? before(time) : previous;
    if (first && isPlainDay(first) && isPlainDay(phrase)) {
      if (dayOf(first.meaning, today) === dayOf(phrase.meaning, today)) {
        const { part } = phrase.meaning;
        const meaning = { ...first.meaning, ...time?.meaning, ...(part && { part }), needs: undefined };
        joined.splice(joined.indexOf(first), Infinity, { ...first, end: phrase.end, meaning });
        continue;
      }
      if (!time && !first.meaning.needs && !phrase.meaning.needs) return withoutWhen(phrases);
    }
    joined.push(phrase);
  }
  return joined;
}

/** Of two phrases that decide the same thing, the surer one wins, or else the first. */
export function withoutRivals(phrases: Phrase[]): Phrase[] {
  const settled = withoutStrandedTimes(withRolesSettled(phrases));
  const claimed = new Set<string>();
  const losers = new Set<Phrase>();
  for (const phrase of [...settled].sort(ascending(rank))) {
    const claims = phrase.kind === 'text' ? [] : claimsOf(phrase);
    if (claims.some((claim) => claimed.has(claim))) losers.add(phrase);
    else claims.forEach((claim) => claimed.add(claim));
  }
  return settled.filter((phrase) => !losers.has(phrase));
}
