// Premium: keeps the stored status in step with the app store, and buys or restores the subscription. "Store"
// in the names here means the App Store or Google Play.
import { create } from 'zustand';

import type { PremiumRecord } from '@/data/device/records';
import { commit, useStore } from '@/data/storage/store';
import { withTimeLimit } from '@/lib/async';
import { billing as deviceBilling } from '@/lib/platform/billing';
import {
  type Billing,
  BillingError,
  type BillingProblem,
  type Offer,
  problemOf,
  type Status,
} from '@/lib/platform/billing/billing';
import { isOffline, onReconnect } from '@/lib/platform/connectivity';
import { lifecycle } from '@/lib/platform/lifecycle';

import { reportFailure } from '../notices';
import { answered, asked, isCheckDue, unanswered } from './rules';

export const STORE_TIME_LIMIT_MS = 15_000;

interface StoreContact {
  /** A purchase is waiting for payment or approval. */
  isPending?: boolean;
  /** Why the latest automatic check failed. Only Settings mentions it. */
  problem?: BillingProblem;
}

export const useStoreContact = create<StoreContact>(() => ({}));

let checksInFlight = 0;

const storedPremium = (): PremiumRecord => useStore.getState().premium;

function storePremium(premium: PremiumRecord): void {
  if (premium !== storedPremium()) commit({ premium });
}

function noteProblem(error: unknown): undefined {
  useStoreContact.setState({ problem: problemOf(error) });
  return undefined;
}

/**
 * Stores the time while Premium is active, so that setting the clock back cannot stretch the offline
 * allowance. If the stored time lies in the future, it is copied to `askedAt`, where `rules.ts` detects the
 * change.
 */
export function noteTime(): void {
  const record = storedPremium();
  if (!record.isPremium || checksInFlight > 0) return;
  const now = new Date().toISOString();
  const askedAt = record.seenAt !== undefined && record.seenAt > now ? record.seenAt : record.askedAt;
  storePremium({ ...record, askedAt, seenAt: now });
}

function adoptStatus(status: Status): void {
  storePremium(answered(status));
  useStoreContact.setState({ isPending: status.pending, problem: undefined });
}

async function checkStatus(billing: Billing): Promise<void> {
  noteTime();
  const question = asked(storedPremium(), new Date());
  storePremium(question);
  checksInFlight += 1;
  const status = await withTimeLimit(billing.getStatus(), STORE_TIME_LIMIT_MS).catch(noteProblem);
  checksInFlight -= 1;
  const wasOffline = !status && (await isOffline());
  // A purchase, a restore or a later check has stored a newer status meanwhile.
  if (storedPremium() !== question) return;
  if (status) adoptStatus(status);
  else storePremium({ ...unanswered(question, new Date()), wasOffline });
}

/** True if there was a purchase to finish. A failure is tried again at the next launch or resume. */
async function finishPurchases(billing: Billing): Promise<boolean> {
  return (await withTimeLimit(billing.finishPurchases(), STORE_TIME_LIMIT_MS).catch(noteProblem)) ?? false;
}

/** A check that failed offline is repeated once the network is back, without waiting the usual hour. */
async function isRetryDue(): Promise<boolean> {
  return storedPremium().wasOffline === true && checksInFlight === 0 && !(await isOffline());
}

/**
 * Confirms open purchases to the store, which would refund them otherwise. Then checks the status, if that is
 * due.
 */
async function catchUpWithStore(billing: Billing): Promise<void> {
  const isRetry = await isRetryDue();
  const hasFinished = await finishPurchases(billing);
  noteTime();
  const now = new Date();
  if (isRetry || hasFinished || isCheckDue(storedPremium(), now)) await checkStatus(billing);
  else if (checksInFlight === 0) storePremium(unanswered(storedPremium(), now));
}

export type StoreOutcome = 'active' | 'pending' | 'nothingFound' | BillingProblem;

async function whenOnline<Result>(call: () => Promise<Result>): Promise<Result> {
  if (await isOffline()) throw new BillingError('offline');
  return call();
}

async function transact(billing: Billing, call: () => Promise<Status>): Promise<StoreOutcome> {
  try {
    const status = await whenOnline(call);
    adoptStatus(status);
    await finishPurchases(billing);
    if (status.active) return 'active';
    return status.pending ? 'pending' : 'nothingFound';
  } catch (error) {
    return problemOf(error);
  }
}

export const loadOffer = (billing: Billing): Promise<Offer | BillingProblem> =>
  whenOnline(() => withTimeLimit(billing.getOffer(), STORE_TIME_LIMIT_MS)).catch(problemOf);

export const subscribe = (billing: Billing): Promise<StoreOutcome> =>
  transact(billing, () => billing.purchase());

export const restorePurchases = (billing: Billing): Promise<StoreOutcome> =>
  transact(billing, () => billing.restore());

/** Nothing waits for the store: screens show the stored status until it answers. */
export function startPremium(billing = deviceBilling): () => void {
  if (!billing) return () => undefined;
  const catchUp = (): void => void catchUpWithStore(billing).catch(reportFailure);
  const stops = [
    lifecycle.subscribe((presence) => (presence === 'active' ? catchUp() : noteTime())),
    onReconnect(() => {
      useStoreContact.setState({ problem: undefined });
      catchUp();
    }),
    billing.onChange(
      () => void Promise.all([checkStatus(billing), finishPurchases(billing)]).catch(reportFailure),
    ),
  ];
  catchUp();
  return () => {
    stops.forEach((stop) => stop());
    useStoreContact.setState({}, true);
  };
}
