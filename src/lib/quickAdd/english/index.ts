// Gathers the English patterns, and says how English words are told apart.
import type { Vocabulary } from '../vocabulary';
import { calendar } from './calendar';
import { dates } from './dates';
import { dayParts } from './dayParts';
import { holidays } from './holidays';
import { leftovers } from './leftovers';
import { lookalikes } from './lookalikes';
import { offsets } from './offsets';
import { repeats } from './repeats';
import { requests } from './requests';
import { spans } from './spans';
import { timedDays } from './timedDays';
import { times } from './times';
import { words } from './words';

/** Verbs that come before "road" or "lane" in a task. */
const NO_STREET_NAMES =
  'check|inspect|clear|clean|sweep|shovel|grit|fix|repair|report|avoid|take|plan|book|pay|renew|buy|order|get|call|ask|visit|watch|practise|practice';

export const english: Vocabulary = {
  rules: [
    words,
    spans,
    calendar,
    holidays,
    dates,
    offsets,
    times,
    dayParts,
    timedDays,
    repeats,
    requests,
    leftovers,
  ],
  lookalikes,
  shapes: {
    word: /^[a-z]+$/,
    /** The "King" of "at 10 King Street", but not the "check" of "at 5 check road". */
    streetName: new RegExp(`^(?!(${NO_STREET_NAMES})$)[a-z]+$`),
  },
  mistypable:
    'tomorrow tonight tuesday wednesday thursday saturday january february august september october november december afternoon midnight minutes',
  joiners: 'with without before after for and if when at in to on please -',
};
