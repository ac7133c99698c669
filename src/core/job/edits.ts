import { clamp } from 'es-toolkit/math/clamp';
import type { Machine } from '../motion/machine';
import type { Drive } from '../motion/moves';
import type { Card } from '../operations/card';
import { SPINDLES, type Spindle } from '../operations/spindle';
import type { Job } from './job';

export interface CardLocation {
  card: Card;
  spindle: Spindle;
  index: number;
}

export function findCard(job: Job, cardId: string): CardLocation | null {
  for (const spindle of SPINDLES) {
    const index = job.cards[spindle].findIndex((card) => card.id === cardId);
    if (index >= 0) return { card: job.cards[spindle][index], spindle, index };
  }
  return null;
}

export function setCards(job: Job, spindle: Spindle, cards: Card[]): Job {
  return { ...job, cards: { ...job.cards, [spindle]: cards } };
}

export function insertCard(job: Job, card: Card, spindle: Spindle, index = Infinity): Job {
  const cards = [...job.cards[spindle]];
  cards.splice(clamp(index, 0, cards.length), 0, card);
  return setCards(job, spindle, cards);
}

export function replaceCard(job: Job, newCard: Card): Job {
  const location = findCard(job, newCard.id);
  if (!location) return job;
  const cards = job.cards[location.spindle].map((card) =>
    card.id === newCard.id ? newCard : card,
  );
  return setCards(job, location.spindle, cards);
}

function detachCard(job: Job, { card, spindle }: CardLocation): Job {
  return setCards(
    job,
    spindle,
    job.cards[spindle].filter((other) => other !== card),
  );
}

export function removeUnusedPrograms(job: Job): Job {
  const cards = [...job.cards.main, ...job.cards.sub];
  const usedIds = new Set(cards.map((card) => (card.kind === 'program' ? card.programId : null)));
  const programs = job.programs.filter((program) => usedIds.has(program.id));
  return programs.length === job.programs.length ? job : { ...job, programs };
}

export function removeCard(job: Job, cardId: string): Job {
  const location = findCard(job, cardId);
  return location ? removeUnusedPrograms(detachCard(job, location)) : job;
}

/** Puts a card at `index` of a spindle's list or, without `index`, at its end. */
export function moveCard(job: Job, cardId: string, spindle: Spindle, index?: number): Job {
  const location = findCard(job, cardId);
  return location ? insertCard(detachCard(job, location), location.card, spindle, index) : job;
}

export function setDriveMaxRpm(machine: Machine, drive: Drive, maxRpm: number): Machine {
  return {
    ...machine,
    drives: { ...machine.drives, [drive]: { ...machine.drives[drive], maxRpm } },
  };
}
