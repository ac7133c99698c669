import { mapValues } from 'es-toolkit/object/mapValues';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { applyUserProperties } from '../core/cutting/cuttingData';
import type { Material, UserCuttingData } from '../core/cutting/materials';
import { isCuttingCard, type Card } from '../core/operations/card';
import { findViolations } from '../core/operations/cardFields';
import { SPINDLES } from '../core/operations/spindle';
import { updateSuggestionsForMaterial } from '../core/operations/suggestions';
import { selectNewCardContext } from './cardActions';
import { editJob } from './projectEditing';
import type { AppState, Runtime } from './runtime';
import { selectJob, selectLockedCardIds } from './selectors';

/** The unlocked cards whose suggested values `material` would change, as changed, by id. */
export function selectCardsForMaterial(state: AppState, material: Material): Map<string, Card> {
  const lockedCardIds = selectLockedCardIds(state);
  const changedCards = new Map<string, Card>();
  for (const spindle of SPINDLES) {
    const context = selectNewCardContext(state, spindle);
    for (const card of selectJob(state).cards[spindle]) {
      if (!isCuttingCard(card) || lockedCardIds.has(card.id)) continue;
      const changedCard = updateSuggestionsForMaterial(card, material, context);
      if (!isEqual(changedCard, card) && findViolations(changedCard).length === 0) {
        changedCards.set(card.id, changedCard);
      }
    }
  }
  return changedCards;
}

/** Copies `material` into the job, together with `changedCards` as one undo step. */
export function chooseMaterial(
  runtime: Runtime,
  material: Material | null,
  changedCards?: ReadonlyMap<string, Card>,
): void {
  const { userCuttingData } = runtime.store.getState();
  editJob(runtime, (job) => ({
    ...job,
    material: material && applyUserProperties(userCuttingData, material),
    cards: mapValues(job.cards, (cards) => cards.map((card) => changedCards?.get(card.id) ?? card)),
  }));
}

/** Changes the user's own values for the built-in `material`, and the open job's copy of it. */
export function editUserCuttingData(
  runtime: Runtime,
  material: Material,
  applyEdit: (userData: UserCuttingData) => UserCuttingData,
): void {
  const userCuttingData = applyEdit(runtime.store.getState().userCuttingData);
  runtime.store.setState({ userCuttingData });
  if (selectJob(runtime.store.getState()).material?.id !== material.id) return;
  editJob(
    runtime,
    (job) => ({ ...job, material: applyUserProperties(userCuttingData, material) }),
    { undoGroup: 'material' },
  );
}
