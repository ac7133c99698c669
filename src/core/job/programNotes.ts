import { groupBy } from 'es-toolkit/array/groupBy';
import { uniq } from 'es-toolkit/array/uniq';
import { sumBy } from 'es-toolkit/math/sumBy';
import type { Machine } from '../motion/machine';
import { getNoteKey, type ProgramNote } from '../nc/programTiming';
import type { Spindle } from '../operations/spindle';
import type { SecondsByNote, TimedProgram } from './programCards';

export interface ChannelNote extends ProgramNote {
  /** The channel that `line` and `otherLines` belong to. */
  spindle: Spindle;
}

/** One note for each cause, at its first line, with the count over all sections and channels. */
export function mergeNotes(programs: readonly TimedProgram[]): ChannelNote[] {
  const notes = programs.flatMap(({ options: { spindle }, timing }) =>
    timing.sections.flatMap((section) => section.notes.map((note) => ({ ...note, spindle }))),
  );
  return Object.values(groupBy(notes, getNoteKey)).map((group) => {
    const [first] = group;
    const lines = group
      .filter((note) => note.spindle === first.spindle)
      .flatMap((note) => [note.line, ...note.otherLines]);
    return {
      ...first,
      otherLines: uniq(lines).slice(1),
      count: sumBy(group, (note) => note.count),
    };
  });
}

/** The note is about a code that takes the same time in every program of one machine. */
export function isMachineCodeNote({ code }: ProgramNote): boolean {
  return code === 'unknownMCode' || code === 'unknownGCode';
}

export function recordCodeSeconds(
  machine: Machine,
  notes: readonly ProgramNote[],
  secondsByNote: SecondsByNote,
): Machine {
  const secondsByCode = { ...machine.nc.secondsByCode };
  for (const note of notes.filter(isMachineCodeNote)) {
    const seconds = secondsByNote[getNoteKey(note)];
    if (seconds !== undefined) secondsByCode[note.detail] = seconds;
  }
  return { ...machine, nc: { ...machine.nc, secondsByCode } };
}
