// Writes the state as a backup file, in steps that are short whatever its size.
import { useClock } from '@/data/services/clock';
import { localDay, localTime } from '@/lib/dates/wallClock';
import { KnownError } from '@/lib/errors';
import type { Bytes } from '@/lib/platform/fileTypes';

import { joinBytes } from '../bytes';
import { toFormat1 } from '../format1/downgrade';
import { sectionNames } from '../format1/sections';
import { inSlices, type Work } from '../slices';
import type { State } from '../store';
import { BACKUP_FORMAT, BACKUP_VERSION, type Section, SIZE_LIMIT } from './format';

/** In characters: how much text is encoded in one step. */
const PIECE_LENGTH = 32_000;

const NEVER = new Date(0).toISOString();

function settingsOf({ settings, lock, premium }: State): object {
  return {
    ...settings,
    // Amounts that name no currency are in this one, and must stay so on a device in another country.
    currency: settings.currency ?? useClock.getState().currency,
    // The format includes these device fields, although a restore ignores them.
    lockEnabled: lock.enabled,
    isPremium: premium.isPremium,
    premiumCheckedAt: premium.checkedAt ?? NEVER,
  };
}

function itemsOf(state: State, section: Section): Iterable<object> {
  if (section === 'settings') return [settingsOf(state)];
  return section === 'snoozes' ? state.alerts.snoozes : toFormat1(state, section);
}

function* piecesOf(state: State, now: Date): Generator<string> {
  const header = JSON.stringify({ format: BACKUP_FORMAT, version: BACKUP_VERSION, createdAt: now });
  let text = `${header.slice(0, -1)},"data":{`;
  for (const section of ['settings', ...sectionNames, 'snoozes'] as const) {
    text += `${section === 'settings' ? '' : ','}\n"${section}":[`;
    let separator = '';
    for (const item of itemsOf(state, section)) {
      text += separator + JSON.stringify(item);
      separator = ',\n';
      if (text.length < PIECE_LENGTH) continue;
      yield text;
      text = '';
    }
    text += ']';
  }
  yield `${text}\n}}\n`;
}

function* encode(pieces: Iterable<string>): Work<Bytes> {
  const encoder = new TextEncoder();
  const parts: Uint8Array[] = [];
  for (const piece of pieces) {
    parts.push(encoder.encode(piece));
    yield;
  }
  return yield* joinBytes(parts);
}

export const writeBackup = (state: State, now: Date): Promise<Bytes> =>
  inSlices(encode(piecesOf(state, now)));

/** A backup file's name, without its extension. */
export const fileNameAt = (madeAt: Date): string =>
  `daily-organizer-${localDay(madeAt)}-${localTime(madeAt).replace(':', '')}`;

/** A file that a restore would refuse is never handed out as a backup. */
export function refuseIfTooLarge(file: Bytes): void {
  if (file.length > SIZE_LIMIT) throw new KnownError('tooLarge', 'The backup is too large to restore.');
}
