import { sortBy } from 'es-toolkit/array/sortBy';
import { omit } from 'es-toolkit/object/omit';
import { isCuttingCard, type Card } from '../operations/card';
import { SPINDLES } from '../operations/spindle';
import type { CardEstimate } from './cardEstimate';
import type { JobEstimate } from './estimate';

export type IndexedCardEstimate = CardEstimate & { index: number };

/** One card as each variant has it. */
export interface CardMatch {
  /** In the order of the variants; null where a variant lacks the card. */
  versions: (IndexedCardEstimate | null)[];
  /** The card's order relative to the others differs. An insertion alone does not reorder. */
  isReordered: boolean;
}

/** In descending specificity. A saved copy keeps its card ids, but an imported one does not. */
const MATCH_KEY_GETTERS: ((card: Card) => string)[] = [
  (card) => card.id,
  (card) => JSON.stringify(isCuttingCard(card) ? omit(card, ['id', 'toolId']) : omit(card, ['id'])),
  (card) => card.name || card.kind,
];

export function listIndexedCards(estimate: JobEstimate): IndexedCardEstimate[] {
  return SPINDLES.flatMap((spindle) =>
    estimate.cards[spindle].map((card, index) => ({ ...card, index })),
  );
}

function groupVersions(estimates: readonly JobEstimate[]): CardMatch['versions'][] {
  const rows: CardMatch['versions'][] = [];
  estimates.forEach((estimate, variantIndex) => {
    const unmatchedCards = new Set(listIndexedCards(estimate));
    for (const getKey of MATCH_KEY_GETTERS) {
      const openRows = rows.filter((row) => row[variantIndex] === null);
      const openKeys = openRows.map((row) => row.map((version) => version && getKey(version.card)));
      for (const version of unmatchedCards) {
        const key = getKey(version.card);
        const row = openRows.find(
          (openRow, rowIndex) => !openRow[variantIndex] && openKeys[rowIndex].includes(key),
        );
        if (!row) continue;
        row[variantIndex] = version;
        unmatchedCards.delete(version);
      }
    }
    for (const version of unmatchedCards) {
      rows.push(estimates.map((_, index) => (index === variantIndex ? version : null)));
    }
  });
  return rows;
}

/** Finds each card of the variants in the other variants. */
export function matchCards(estimates: readonly JobEstimate[]): CardMatch[] {
  const rows = groupVersions(estimates);
  const reorderedRows = new Set(
    SPINDLES.flatMap((spindle) => {
      const sharedRows = rows.filter((row) => row.every((version) => version?.spindle === spindle));
      return estimates.flatMap((_, variantIndex) =>
        sortBy(sharedRows, [(row) => row[variantIndex]?.index]).filter(
          (row, rank) => row !== sharedRows[rank],
        ),
      );
    }),
  );
  return rows.map((versions) => ({ versions, isReordered: reorderedRows.has(versions) }));
}
