import { attemptAsync } from 'es-toolkit/util/attemptAsync';
import type { BillingService, PurchaseResult } from '../services';
import type { Runtime } from './runtime';

export type BillingOutcome =
  PurchaseResult['purchaseState'] | 'restored' | 'notFound' | 'unavailable';

/** Resolves to null when the entry point passed no store, or the store cannot be reached. */
async function callBilling<Result>(
  { services: { billing } }: Runtime,
  sendRequest: (billing: BillingService) => Promise<Result>,
): Promise<Result | null> {
  if (!billing) return null;
  const [, result] = await attemptAsync(() => sendRequest(billing));
  return result;
}

/** Nothing reverses this, so neither a billing error nor a failed restore revokes PRO. */
async function grantPro({ store, autosave }: Runtime, purchaseToken: string): Promise<void> {
  store.setState(({ entitlement }) => ({
    entitlement: { ...entitlement, pro: true, purchaseToken },
  }));
  await autosave.flushChanges();
}

export function fetchProPrice(runtime: Runtime): Promise<string | null> {
  return callBilling(runtime, (billing) => billing.getPrice());
}

export async function purchasePro(runtime: Runtime): Promise<BillingOutcome> {
  const result = await callBilling(runtime, (billing) => billing.purchase());
  if (result === null) return 'unavailable';
  if (result.purchaseState === 'purchased') await grantPro(runtime, result.purchaseToken);
  return result.purchaseState;
}

export async function restorePurchase(runtime: Runtime): Promise<BillingOutcome> {
  const result = await callBilling(runtime, async (billing) => ({
    token: await billing.restore(),
  }));
  if (result === null) return 'unavailable';
  if (result.token === null) return 'notFound';
  await grantPro(runtime, result.token);
  return 'restored';
}
