// How much one import may hold. docs/guide/import.md states these figures.

export const MEGABYTE = 2 ** 20;

export const LIMITS = {
  /** One file of text, in bytes. */
  fileSize: 100 * MEGABYTE,
  /** A ZIP, in bytes. Its pictures are never unpacked, so they only count here. */
  archiveSize: 4000 * MEGABYTE,
  /** All the text of one import, unpacked, in bytes. */
  unpackedSize: 200 * MEGABYTE,
  files: 60_000,
  items: 150_000,
  /** How many candidate dates one file may need for repeats that are listed as single dates. */
  expansion: 300_000,
};

type LimitName = keyof typeof LIMITS;

/** Why nothing at all can be imported. */
export type RefusalCause = LimitName | 'unknownFormat' | 'damagedArchive' | 'lockedArchive';

export class ImportRefused extends Error {
  constructor(readonly reason: RefusalCause) {
    super(`The import was refused: ${reason}.`);
  }
}

export function checkLimit(name: LimitName, amount: number): void {
  if (amount > LIMITS[name]) throw new ImportRefused(name);
}
