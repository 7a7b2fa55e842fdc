// iCalendar has no words for an alarm's sound, a list, steps, or what was done. So our export also carries
// each record as it is stored, in properties that other apps ignore, and an import prefers that.
import { fingerprint } from '../alreadyHere';

/** On every event that one record became: the record's id. */
export const OWN_ID = 'x-daily-organizer-id';
/** On the first of them: the records, as JSON. */
export const OWN_RECORDS = 'x-daily-organizer-records';
/** A parameter of that property: a hash of the events, which shows whether another app has changed them. */
export const CHECKSUM = 'x-seal';

/** The UID of a record's first event is the record's id. */
export const uidOf = (id: string, index: number): string => (index === 0 ? id : `${id}-part-${index + 1}`);

export const recordIdOf = (uid: string): string => uid.replace(/-part-\d+$/, '');

const HASHED_LINE = /^(SUMMARY|DESCRIPTION|LOCATION|DTSTART|RRULE|EXDATE|STATUS|TRIGGER)[:;].*/gm;

/** `events` are the texts of all the events of one record. */
export function checksumOf(events: readonly string[]): string {
  const lines = events.flatMap((event) => event.replace(/\r?\n[ \t]/g, '').match(HASHED_LINE) ?? []);
  return fingerprint(lines.join('\n'));
}
