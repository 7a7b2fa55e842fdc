import { readFileSync } from 'node:fs';

/** The rows of a phrase file: typed, title, startAt, repeat and kind. */
function readPhrases(name: string) {
  return readFileSync(`test/fixtures/${name}.tsv`, 'utf8')
    .split('\n')
    .filter((line) => line !== '' && !line.startsWith('#'))
    .map((line) => line.split('\t'));
}

export const allPhrases = () => ['quick-add', 'quick-add-wide', 'quick-add-kinds'].flatMap(readPhrases);
