import type { Vocabulary } from '../meaning';
import { calendar } from './calendar';
import { dates } from './dates';
import { holidays } from './holidays';
import { leftovers } from './leftovers';
import { lookalikes } from './lookalikes';
import { offsets } from './offsets';
import { repeats } from './repeats';
import { requests } from './requests';
import { spans } from './spans';
import { times } from './times';
import { words } from './words';

export const english: Vocabulary = {
  rules: [words, spans, calendar, holidays, dates, offsets, times, repeats, requests, lookalikes, leftovers],
  shapes: { word: /^[a-z]+$/ },
  mistypable:
    'tomorrow tonight tuesday wednesday thursday saturday january february september october november december afternoon midnight minutes',
  joiners: 'with without before after for and if when at in to on please -',
};
