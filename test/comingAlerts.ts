import { candidatesOf } from '@/data/alerts/candidates';
import { firstDeliveries } from '@/data/alerts/deliveries';
import type { AlertSource } from '@/data/alerts/source';
import { atOnce } from '@/data/storage/slices';

/** The next alerts, one by one, before a platform groups or repeats them. */
export const comingAlerts = (source: AlertSource, now: number, count: number) =>
  firstDeliveries(atOnce(candidatesOf(source, now)), now, count);
