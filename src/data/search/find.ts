// Searches a list of entries. Each entry's text is prepared for matching once (see `searchable`) and cached,
// and that cache is the index.
import type { SearchEntry } from '@/data/module';
import type { Work } from '@/data/storage/slices';
import { memoEach } from '@/lib/memo';
import { matcherOf, searchable, snippet, type Words } from '@/lib/text/match';

interface Indexed {
  title: string;
  whole: string;
}

const ENTRIES_PER_STEP = 4;

const indexed = memoEach(({ title, text, tags = [], isUnlisted }: SearchEntry): Indexed => {
  if (isUnlisted) return { title: '', whole: '' };
  const searchedTitle = searchable(title);
  const others = (text ? [text, ...tags] : tags).map((part) => searchable(part));
  return { title: searchedTitle, whole: [searchedTitle, ...others].join('\n') };
});

/**
 * The same cache by position in one list of entries, because scanning an array is faster than a lookup for
 * each entry.
 */
const indexOf = memoEach((entries: readonly SearchEntry[]) => new Array<Indexed | undefined>(entries.length));

interface Options {
  limit?: number;
  /** The hits keep the entries' order. Otherwise those with every word in the title come first. */
  keepsOrder?: boolean;
}

/** The entries that hold every word. */
export function findEntries<Entry extends SearchEntry>(
  entries: readonly Entry[],
  words: Words,
  { limit = Infinity, keepsOrder }: Options = {},
): Entry[] {
  const index = indexOf(entries);
  const matches = matcherOf(words);
  const first: Entry[] = [];
  const others: Entry[] = [];
  for (let i = 0; i < entries.length && first.length < limit; i++) {
    const entry = entries[i] as Entry;
    const { title, whole } = (index[i] ??= indexed(entry));
    if (matches(keepsOrder ? whole : title)) first.push(entry);
    else if (!keepsOrder && whole !== title && others.length < limit && matches(whole)) others.push(entry);
  }
  return first.concat(others).slice(0, limit);
}

/** The words to look for in an entry's text: those that its title does not already show, or else all. */
export function wordsNotInTitle(title: string, words: Words): Words {
  const searched = searchable(title);
  const unseen = words.filter((word) => !matcherOf([word])(searched));
  return unseen.length > 0 ? unseen : words;
}

/** The part of the entry's text to show. */
export const snippetOf = (entry: SearchEntry, words: Words): string =>
  snippet(entry.text ?? '', wordsNotInTitle(entry.title, words));

/** Fills the index, so that no keystroke has to. */
export function* fillIndex(entries: readonly SearchEntry[]): Work<void> {
  const index = indexOf(entries);
  for (let i = 0; i < entries.length; i++) {
    index[i] ??= indexed(entries[i] as SearchEntry);
    if (i % ENTRIES_PER_STEP === 0) yield;
  }
}
