import { sumBy } from 'es-toolkit/math/sumBy';
import * as v from 'valibot';
import { sumCauses } from '../motion/causes';
import { sectionTimingSchema } from '../motion/sectionTiming';

/** Part of the cache key of a stored timing. Raise it when a program's time would change. */
export const ENGINE_VERSION = 1;

/** Why a line could not be timed. The comments give an example of each note's `detail`. */
const NOTE_CODES = [
  /** "G361". `machine.nc.secondsByCode[detail]` replaces the note. */
  'unknownGCode',
  /** "M69". `machine.nc.secondsByCode[detail]` replaces the note. */
  'unknownMCode',
  /** "M0", or "M1" with optional stop on: the machine waits for the operator. */
  'programStop',
  /** "O7000": the subprogram or macro is not in the file. */
  'missingSubprogram',
  /** "N100": a jump or a cycle names a block that is not in the program. */
  'missingBlock',
  /** "#533": only the control knows the variable's value. */
  'unknownValue',
  /** "G31": the move ends on contact, and is timed to its end point. */
  'probeMove',
  /** "": a cutting move has no feed. */
  'missingFeed',
  /** "": a move fed per revolution has no spindle speed. */
  'missingSpindleSpeed',
  /** "G71": the cycle's words are missing or contradict each other. */
  'invalidCycle',
  /** "G2": no arc fits the words, so the move is timed as a line. */
  'invalidArc',
  /** "": the line is not valid G-code, and is skipped. */
  'unreadableLine',
  /** "#3000": the program raises an alarm and ends here. */
  'programAlarm',
  /** "lathe" or "mill": the type of machine that the program is written for. */
  'wrongMachineType',
  /** "": stands for all further notes of a section that already has the most it can list. */
  'moreNotes',
] as const;

export type NoteCode = (typeof NOTE_CODES)[number];

const programNoteSchema = v.object({
  /** 1-based line of the file at which the note first arose in its section. */
  line: v.number(),
  code: v.picklist(NOTE_CODES),
  detail: v.string(),
  /** The start of that line. */
  excerpt: v.string(),
  /** Further lines of the section with the same code and detail, up to a limit. */
  otherLines: v.array(v.number()),
  /** The number of occurrences of this code and detail in the section. */
  count: v.number(),
});

const programSectionSchema = v.object({
  /** Null before the first tool call. */
  toolNumber: v.nullable(v.number()),
  /** From the program's comments; '' where it has none. At most `MAX_NAME_LENGTH` characters. */
  name: v.string(),
  /** 1-based line of the file at which the section starts. */
  line: v.number(),
  timing: sectionTimingSchema,
  notes: v.array(programNoteSchema),
  /** The waits that follow the section, in order. */
  waitsAfter: v.array(v.number()),
});

export const programTimingSchema = v.object({
  /** The waits that precede the first section, in order. */
  waitsBefore: v.array(v.number()),
  /** One for each tool's run, split at waits. The count does not depend on the machine's speeds. */
  sections: v.array(programSectionSchema),
});

export type ProgramNote = v.InferOutput<typeof programNoteSchema>;
export type ProgramSection = v.InferOutput<typeof programSectionSchema>;
export type ProgramTiming = v.InferOutput<typeof programTimingSchema>;

/** The seconds that the user gave for one occurrence of each note, by `getNoteKey`. */
type SecondsByNote = Readonly<Record<string, number>>;

export function getNoteKey(note: Pick<ProgramNote, 'code' | 'detail'>): string {
  return `${note.code}:${note.detail}`;
}

/** The notes without seconds. A total is incomplete while any section has one. */
export function getOpenNotes(
  section: Pick<ProgramSection, 'notes'>,
  secondsByNote: SecondsByNote,
): ProgramNote[] {
  return section.notes.filter((note) => secondsByNote[getNoteKey(note)] === undefined);
}

export function sumNoteSeconds(section: ProgramSection, secondsByNote: SecondsByNote): number {
  return sumBy(section.notes, (note) => (secondsByNote[getNoteKey(note)] ?? 0) * note.count);
}

/** The time of the program alone, without waiting and without seconds given to notes. */
export function sumProgramSeconds(timing: ProgramTiming): number {
  return sumBy(timing.sections, (section) => sumCauses(section.timing.secondsByCause));
}
