import { countBy } from 'es-toolkit/array/countBy';
import { uniq } from 'es-toolkit/array/uniq';
import { identity } from 'es-toolkit/function/identity';
import type { ProgramOptions } from './programOptions';
import type { Refusal } from './refusal';

export type QuestionKind = 'dialect' | 'units' | 'integers';

/** `kind` names the field of `ProgramOptions` and of `machine.nc` that takes the answer. */
export type Question = {
  [Kind in QuestionKind]: {
    kind: Kind;
    choices: NonNullable<ProgramOptions[Kind]>[];
    /** The answer that applies while `ProgramOptions` has none. */
    likely: NonNullable<ProgramOptions[Kind]>;
    /** `likely` is the machine's remembered answer, not a guess. */
    isRemembered: boolean;
    /** 1-based line of the file whose meaning depends on the answer. */
    line: number;
    /** The start of that line, to show beside the question. */
    excerpt: string;
  };
}[QuestionKind];

export interface ProgramSummary {
  /** The value for `ProgramOptions.programIndex`. */
  index: number;
  /** "O1234", or '' for a program without a header. */
  label: string;
  /** From the program's first comment; '' where it has none. */
  name: string;
  /** 1-based line of the file at which the program starts. */
  line: number;
  /** Another program of the file calls it. */
  isSubprogram: boolean;
  /** The type of machine that the program is written for, where it shows. */
  machineType: 'lathe' | 'mill' | null;
  /** Codes, with repeats, that are waits if another channel has them equally often. */
  waitCandidates: number[];
  /** What the file does not show and the time depends on. */
  questions: Question[];
}

export interface FileContents {
  refusal: null;
  /** At least one. */
  programs: ProgramSummary[];
  /** The first program that no other calls. */
  mainProgramIndex: number;
  /** Indexes of the two programs of a file that holds both channels of one part. */
  channels: { main: number; sub: number } | null;
}

export type Inspection = FileContents | { refusal: Refusal };

/** `ProgramOptions.waitCodes` for two channels, which may come from one file or from two. */
export function findWaitCodes(main: ProgramSummary, sub: ProgramSummary): number[] {
  const mainCounts = countBy(main.waitCandidates, identity);
  const subCounts = countBy(sub.waitCandidates, identity);
  return uniq(main.waitCandidates).filter((code) => mainCounts[code] === subCounts[code]);
}
