import { pick } from 'es-toolkit/object/pick';
import * as v from 'valibot';
import { createId } from '../ids';
import { getNoteKey, type ProgramSection, type ProgramTiming } from '../nc/programTiming';
import { cardSchema, type Card, type ProgramCard } from '../operations/card';
import { MAX_NAME_LENGTH } from '../schemas';
import { truncateText } from '../truncateText';
import { removeUnusedPrograms, setCards } from './edits';
import type { Job, ProgramReference } from './job';

export type SecondsByNote = ProgramCard['secondsByNote'];

/** One channel of an import. `options.spindle` names the list that its cards join. */
export interface TimedProgram extends Pick<ProgramReference, 'fileName' | 'hash' | 'options'> {
  timing: ProgramTiming;
}

/** "T3 ROUGH BORE". */
function getSectionName({ toolNumber, name }: ProgramSection): string {
  const fullName = toolNumber === null ? name : `T${toolNumber} ${name}`;
  return truncateText(fullName, MAX_NAME_LENGTH).trim();
}

function createWaitCard(number: number): Card {
  return v.parse(cardSchema, { kind: 'wait', id: createId(), name: '', number });
}

function createProgramCards(
  programId: string,
  { waitsBefore, sections }: ProgramTiming,
  secondsByNote: SecondsByNote,
): Card[] {
  const sectionCards = sections.flatMap((section, sectionIndex) => [
    v.parse(cardSchema, {
      kind: 'program',
      id: createId(),
      name: getSectionName(section),
      programId,
      sectionIndex,
      secondsByNote: pick(secondsByNote, section.notes.map(getNoteKey)),
    }),
    ...section.waitsAfter.map(createWaitCard),
  ]);
  return [...waitsBefore.map(createWaitCard), ...sectionCards];
}

function appendProgram(job: Job, program: TimedProgram, secondsByNote: SecondsByNote): Job {
  const { fileName, hash, options, timing } = program;
  const id = createId();
  const reference = { id, fileName, hash, options, sectionCount: timing.sections.length };
  const cards = [...job.cards[options.spindle], ...createProgramCards(id, timing, secondsByNote)];
  return setCards({ ...job, programs: [...job.programs, reference] }, options.spindle, cards);
}

/** A program of two channels shows that its machine has a second spindle, whatever its settings say. */
function enableBothChannels(job: Job): Job {
  return { ...job, simultaneous: true, machine: { ...job.machine, hasSubSpindle: true } };
}

/** Appends a card for each section and each wait. */
export function appendPrograms(
  job: Job,
  programs: readonly TimedProgram[],
  secondsByNote: SecondsByNote = {},
): Job {
  let extendedJob = programs.length > 1 ? enableBothChannels(job) : job;
  for (const program of programs) extendedJob = appendProgram(extendedJob, program, secondsByNote);
  // A channel that only waits has no card that refers to its program.
  return removeUnusedPrograms(extendedJob);
}
