import { isEqual } from 'es-toolkit/predicate/isEqual';
import * as v from 'valibot';
import { isToolCard, type Card } from './operations/card';
import { SPINDLES, type Spindle } from './operations/spindle';
import { timestampSchema } from './schemas';

export const FREE_TOOLS_PER_SPINDLE = 3;
const DAY_MS = 24 * 60 * 60 * 1000;
const TRIAL_DURATION_MS = 14 * DAY_MS;

export const entitlementSchema = v.object({
  firstLaunchAt: timestampSchema,
  /** The latest time that the device's clock has shown. It never moves backwards. */
  lastSeenAt: timestampSchema,
  trialState: v.picklist(['active', 'expired']),
  pro: v.boolean(),
  purchaseToken: v.nullable(v.string()),
});

export type Entitlement = v.InferOutput<typeof entitlementSchema>;
export type Tier = 'trial' | 'free' | 'pro';

export interface Access {
  tier: Tier;
  /** Rounded up, so the last hour of the trial counts as one day. */
  trialDaysLeft: number;
}

type CardsBySpindle = Record<Spindle, readonly Card[]>;

export type AccessRequest =
  | { type: 'premiumFeature' }
  | { type: 'changeCards'; before: CardsBySpindle; after: CardsBySpindle };

export function createEntitlement(timeMs: number): Entitlement {
  const timestamp = new Date(timeMs).toISOString();
  return {
    firstLaunchAt: timestamp,
    lastSeenAt: timestamp,
    trialState: 'active',
    pro: false,
    purchaseToken: null,
  };
}

function getTrialRemainingMs(entitlement: Entitlement, timeMs: number): number {
  return Math.max(0, Date.parse(entitlement.firstLaunchAt) + TRIAL_DURATION_MS - timeMs);
}

/** Ignores a `timeMs` before `lastSeenAt`, so rolling the clock back does not extend the trial. */
export function recordClockTime(entitlement: Entitlement, timeMs: number): Entitlement {
  if (timeMs <= Date.parse(entitlement.lastSeenAt)) return entitlement;
  return {
    ...entitlement,
    lastSeenAt: new Date(timeMs).toISOString(),
    trialState: getTrialRemainingMs(entitlement, timeMs) > 0 ? 'active' : 'expired',
  };
}

export function getAccess(entitlement: Entitlement): Access {
  if (entitlement.pro) return { tier: 'pro', trialDaysLeft: 0 };
  const remainingMs = getTrialRemainingMs(entitlement, Date.parse(entitlement.lastSeenAt));
  return {
    tier: remainingMs > 0 ? 'trial' : 'free',
    trialDaysLeft: Math.ceil(remainingMs / DAY_MS),
  };
}

function findCardsOverFreeLimit(cards: CardsBySpindle): Card[] {
  return SPINDLES.flatMap((spindle) =>
    cards[spindle].filter(isToolCard).slice(FREE_TOOLS_PER_SPINDLE),
  );
}

/** The lock depends on a card's current index among the tool cards of its spindle. */
export function findLockedCardIds(tier: Tier, cards: CardsBySpindle): Set<string> {
  return new Set(tier === 'free' ? findCardsOverFreeLimit(cards).map((card) => card.id) : []);
}

function addsToolOverFreeLimit(before: readonly Card[], after: readonly Card[]): boolean {
  const previousToolIds = new Set(before.filter(isToolCard).map((card) => card.id));
  const tools = after.filter(isToolCard);
  return (
    tools.length > FREE_TOOLS_PER_SPINDLE && tools.some((card) => !previousToolIds.has(card.id))
  );
}

function editsLockedCard(before: CardsBySpindle, after: CardsBySpindle): boolean {
  const lockedCardsById = new Map(findCardsOverFreeLimit(before).map((card) => [card.id, card]));
  return SPINDLES.flatMap((spindle) => after[spindle]).some((card) => {
    const lockedCard = lockedCardsById.get(card.id);
    return lockedCard !== undefined && !isEqual(lockedCard, card);
  });
}

/**
 * Decides every restricted action. It checks the change to the cards, not the action that
 * made it, so one rule covers add, duplicate, move, change of kind, undo and redo.
 */
export function isAllowed(tier: Tier, request: AccessRequest): boolean {
  if (tier !== 'free') return true;
  if (request.type === 'premiumFeature') return false;
  const { before, after } = request;
  const exceedsLimit = SPINDLES.some((spindle) =>
    addsToolOverFreeLimit(before[spindle], after[spindle]),
  );
  return !exceedsLimit && !editsLockedCard(before, after);
}
