// Checks a backup file record by record, and stops at the first fault. It changes nothing.
import { number, object, type Schema, string } from 'yup';

import type { Snooze } from '@/data/device/records';
import { defaultSettings } from '@/data/settings/defaults';
import { type Settings, settingsSchema } from '@/data/settings/schema';
import type { Bytes } from '@/lib/platform/fileTypes';
import { faultFinderOf } from '@/lib/validation/check';
import { flag, id, instant, plannedAt } from '@/lib/validation/fields';

import { type FileRecords, sectionNames, sections } from '../format1/sections';
import { fromFormat1 } from '../format1/upgrade';
import { type Fields, isObject } from '../json';
import { inSlices, type Work } from '../slices';
import {
  type Backup,
  BACKUP_FORMAT,
  BACKUP_VERSION,
  InvalidBackup,
  type LeftOut,
  type Section,
} from './format';
import { normalizerOf, readInstant } from './normalize';
import { readOutline, UnreadList } from './outline';
import { faultOfStart } from './recognize';

const RECORDS_PER_STEP = 50;

/** The preview names no more than this many things that are left out. */
const LEFT_OUT_LIMIT = 20;

/** Fields of the format that belong to the device which wrote the file. Leaving them out loses nothing. */
const DEVICE_FIELDS = new Set(['isPremium', 'premiumCheckedAt', 'notificationIds']);

const SECTIONS = new Set<string>(['settings', ...sectionNames, 'snoozes']);

interface ListRules {
  schema(): Schema;
  /** What no two records may share. */
  keyOf(record: never): string;
  /** For the fields that a record may lack. */
  defaults?: object;
}

const SETTINGS: ListRules = {
  schema: () => settingsSchema.shape({ lockEnabled: flag().optional() }),
  keyOf: () => 'the only one',
  defaults: defaultSettings,
};

const SNOOZES: ListRules = {
  schema: () => object({ planId: id(), slot: plannedAt(), until: instant(), dueAt: plannedAt() }),
  keyOf: ({ planId, slot }: Snooze) => `${planId}@${slot}`,
};

function readEnvelope(file: unknown): { createdAt: string; data: Fields } {
  const formatSchema = object({ format: string().defined().oneOf([BACKUP_FORMAT]) }).defined();
  const versionSchema = number().defined().integer().min(BACKUP_VERSION);
  if (!formatSchema.isValidSync(file, { strict: true })) throw new InvalidBackup({ kind: 'otherFormat' });
  const { version, data, createdAt: date } = file as Fields;
  if (!versionSchema.isValidSync(version, { strict: true })) throw new InvalidBackup({ kind: 'header' });
  if (version > BACKUP_VERSION) throw new InvalidBackup({ kind: 'newer' });
  const createdAt = readInstant(date);
  if (!createdAt) throw new InvalidBackup({ kind: 'header' });
  if (!isObject(data) || !['settings', ...sectionNames].some((name) => data[name] != null)) {
    throw new InvalidBackup({ kind: 'noData' });
  }
  return { createdAt, data };
}

/** Reads the lists under `data`, and notes what it has to leave out of them. */
class ListReader {
  readonly leftOut = new Map<string, LeftOut>();
  private bytesRead = 0;

  constructor(
    private readonly data: Fields,
    private readonly fileSize: number,
  ) {}

  private leaveOut(name: string, section?: Section): void {
    if (this.leftOut.size < LEFT_OUT_LIMIT) this.leftOut.set(`${section}.${name}`, { name, section });
  }

  noteUnknownLists(): void {
    for (const [name, value] of Object.entries(this.data)) {
      const isEmpty = value === null || (value instanceof UnreadList && value.isEmpty());
      if (!SECTIONS.has(name) && !isEmpty) this.leaveOut(name);
    }
  }

  *read(section: Section, { schema: schemaOf, keyOf, defaults }: ListRules): Work<Fields[]> {
    const list = this.data[section];
    if (list === undefined || list === null) return [];
    if (!(list instanceof UnreadList)) throw new InvalidBackup({ kind: 'notAList', section });
    if (list.isEmpty()) return [];
    // The first use of a schema loads and builds it, which is a step of its own.
    yield;
    const schema = schemaOf();
    yield;
    const normalize = normalizerOf(
      schema.describe(),
      (name) => DEVICE_FIELDS.has(name) || this.leaveOut(name, section),
    );
    const findFault = faultFinderOf(schema);
    const records: Fields[] = [];
    const keys = new Set<string>();
    for (const { items, size } of list.batches()) {
      for (const item of items) {
        const position = records.length + 1;
        if (!isObject(item)) throw new InvalidBackup({ kind: 'notARecord', section, position });
        const known = normalize(item) as Fields;
        const record = defaults ? { ...defaults, ...known } : known;
        const fault = findFault(record);
        if (fault)
          throw new InvalidBackup({ kind: 'value', section, position, ...fault, value: record[fault.field] });
        if (keys.add(keyOf(record as never)).size < position)
          throw new InvalidBackup({ kind: 'duplicate', section, position });
        records.push(record);
        if (position % RECORDS_PER_STEP === 0) yield;
      }
      yield (this.bytesRead += size) / this.fileSize;
    }
    return records;
  }
}

/** The currencies that the records name, the most used first. */
function* currenciesIn(lists: Fields[][]): Work<string[]> {
  const counts = new Map<string, number>();
  for (const list of lists) {
    for (const { currency } of list)
      if (typeof currency === 'string') counts.set(currency, (counts.get(currency) ?? 0) + 1);
    yield;
  }
  return [...counts].sort((a, b) => b[1] - a[1]).map(([currency]) => currency);
}

function* readFile(file: Bytes): Work<Backup> {
  const kind = faultOfStart(file);
  if (kind) throw new InvalidBackup({ kind });
  const { createdAt, data } = readEnvelope(yield* readOutline(file));
  const reader = new ListReader(data, file.length);
  reader.noteUnknownLists();

  const [given] = yield* reader.read('settings', SETTINGS);
  const { lockEnabled, ...settings } = given ?? {};
  const lists: Record<string, Fields[]> = {};
  for (const section of sectionNames) lists[section] = yield* reader.read(section, sections[section]);
  const snoozes = (yield* reader.read('snoozes', SNOOZES)) as unknown as Snooze[];
  const records = yield* fromFormat1(lists as unknown as FileRecords);
  return {
    createdAt,
    records,
    settings: given && (settings as Settings),
    snoozes,
    hadLock: lockEnabled === true,
    leftOut: [...reader.leftOut.values()],
    likelyCurrencies: given && !given.currency ? yield* currenciesIn(Object.values(lists)) : [],
  };
}

/** Rejects with `InvalidBackup` unless the whole file is valid. */
export function readBackup(file: Bytes, onProgress?: (fraction: number) => void): Promise<Backup> {
  return inSlices(readFile(file), onProgress);
}
