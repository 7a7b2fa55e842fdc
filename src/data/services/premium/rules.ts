// Pure rules for Premium: when to ask the app store again, and how long Premium lasts without an answer.
import type { PremiumRecord } from '@/data/device/records';
import { HOUR_MS, type Instant, MINUTE_MS } from '@/lib/dates/wallClock';
import type { Status } from '@/lib/platform/billing/billing';

const CHECK_INTERVAL_MS = HOUR_MS;
const OFFLINE_ALLOWANCE_MS = 7 * 24 * HOUR_MS;

/** The system's own clock corrections are smaller than this. */
const CLOCK_SLACK_MS = MINUTE_MS;

const msSince = (instant: Instant | undefined, now: Date): number =>
  instant === undefined ? Infinity : now.getTime() - Date.parse(instant);

const wasClockSetBack = ({ askedAt }: PremiumRecord, now: Date): boolean =>
  msSince(askedAt, now) < -CLOCK_SLACK_MS;

export function isCheckDue(record: PremiumRecord, now: Date): boolean {
  return msSince(record.askedAt, now) >= CHECK_INTERVAL_MS || wasClockSetBack(record, now);
}

/**
 * Notes that the store is being asked. If the clock was set back, the last answer's age is unknown, so it no
 * longer counts towards the offline allowance.
 */
export function asked(record: PremiumRecord, now: Date): PremiumRecord {
  const checkedAt = wasClockSetBack(record, now) ? undefined : record.checkedAt;
  return { ...record, checkedAt, askedAt: now.toISOString() };
}

/** The record after the app store answered. */
export const answered = ({ active, checkedAt }: Status): PremiumRecord => ({
  isPremium: active,
  checkedAt,
  askedAt: checkedAt,
});

/**
 * The record when the store gave no answer: Premium ends once the offline allowance is over. Returns the same
 * object if nothing changed.
 */
export function unanswered(record: PremiumRecord, now: Date): PremiumRecord {
  const hasLapsed = record.isPremium && msSince(record.checkedAt, now) > OFFLINE_ALLOWANCE_MS;
  return hasLapsed ? { ...record, isPremium: false } : record;
}
