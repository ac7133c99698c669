import { uniqBy } from 'es-toolkit/array/uniqBy';
import type { Machine } from '../motion/machine';
import {
  findWaitCodes,
  type FileContents,
  type ProgramSummary,
  type Question,
  type QuestionKind,
} from '../nc/inspection';
import { createProgramOptions, type ProgramOptions } from '../nc/programOptions';
import { SPINDLES } from '../operations/spindle';
import { MAX_JOB_NAME_LENGTH } from '../schemas';
import { truncateText } from '../truncateText';
import { estimateJob, type JobEstimate } from './estimate';
import { createJob, type Job } from './job';
import { appendPrograms, type SecondsByNote, type TimedProgram } from './programCards';
import { mergeNotes, recordCodeSeconds } from './programNotes';
import { getProgramTimingKey } from './programTimings';

export interface OpenedFile {
  fileName: string;
  /** A random id that replaces the content hash in cache keys, until the text is stored. */
  hash: string;
  text: string;
  contents: FileContents;
}

export interface Channel {
  file: OpenedFile;
  programIndex: number;
}

export type Answers = Partial<Pick<ProgramOptions, QuestionKind>>;

/** The user's choices that decide the time of an import. */
export interface ImportSelection {
  /** One or two, in the order of `SPINDLES`. */
  channels: Channel[];
  machine: Machine;
  /** A question that has no entry takes its likely answer. */
  answers: Answers;
}

export interface TimedImport {
  selection: ImportSelection;
  /** One for each channel. */
  programs: TimedProgram[];
}

/** The user's choices that need no new timing. */
export interface ImportSettings {
  mode: 'add' | 'replace';
  partsPerCycle: number;
  secondsByNote: SecondsByNote;
}

export function getProgramSummary({ file, programIndex }: Channel): ProgramSummary {
  return file.contents.programs[programIndex];
}

export function listDefaultChannels(file: OpenedFile): Channel[] {
  const { channels, mainProgramIndex } = file.contents;
  const programIndices = channels ? [channels.main, channels.sub] : [mainProgramIndex];
  return programIndices.map((programIndex) => ({ file, programIndex }));
}

/** True for a file of several unrelated programs, of which the user must pick one. */
export function isProgramDump({ contents }: OpenedFile): boolean {
  const mainPrograms = contents.programs.filter((program) => !program.isSubprogram);
  return contents.channels === null && mainPrograms.length > 1;
}

/** The index of the newest channel if its file is a dump, and otherwise null. */
export function findChannelToPick({ channels }: ImportSelection): number | null {
  const channelIndex = channels.length - 1;
  return isProgramDump(channels[channelIndex].file) ? channelIndex : null;
}

/** Both channels run on one control, so each question is asked once. */
export function listQuestions({ channels }: ImportSelection): Question[] {
  const questions = channels.flatMap((channel) => getProgramSummary(channel).questions);
  return uniqBy(questions, (question) => question.kind);
}

export function setAnswer(
  selection: ImportSelection,
  kind: QuestionKind,
  choice: Question['likely'],
): ImportSelection {
  return { ...selection, answers: { ...selection.answers, [kind]: choice } };
}

export function resolveAnswers(selection: ImportSelection): Answers {
  return Object.fromEntries(
    listQuestions(selection).map(({ kind, likely }) => [kind, selection.answers[kind] ?? likely]),
  );
}

function recordAnswers(machine: Machine, selection: ImportSelection): Machine {
  return { ...machine, nc: { ...machine.nc, ...resolveAnswers(selection) } };
}

/** The machine as the job will have it, so that the job reuses the import's cached timing. */
export function getImportMachine(selection: ImportSelection): Machine {
  return recordAnswers(selection.machine, selection);
}

/** The answers are stored with the program, so that a later import's answers cannot change its time. */
export function getChannelOptions(
  selection: ImportSelection,
  channelIndex: number,
): ProgramOptions {
  const [main, sub] = selection.channels.map(getProgramSummary);
  return createProgramOptions({
    ...resolveAnswers(selection),
    programIndex: selection.channels[channelIndex].programIndex,
    spindle: SPINDLES[channelIndex],
    waitCodes: sub ? findWaitCodes(main, sub) : [],
  });
}

/** Records the answers, and the seconds of the machine's own codes, as defaults for later imports. */
export function recordImportDefaults(
  machine: Machine,
  { selection, programs }: TimedImport,
  secondsByNote: SecondsByNote,
): Machine {
  return recordCodeSeconds(recordAnswers(machine, selection), mergeNotes(programs), secondsByNote);
}

/** The estimate of a job that holds only the imported cards. */
export function estimateImport(
  { selection: { machine }, programs }: TimedImport,
  secondsByNote: SecondsByNote,
): JobEstimate {
  const timings = new Map(
    programs.map((program) => [getProgramTimingKey(program, machine), program.timing]),
  );
  return estimateJob(appendPrograms(createJob(machine), programs, secondsByNote), timings);
}

/** `replace` removes the job's cards. Its name, idle times and material stay. */
export function applyImport(job: Job, timedImport: TimedImport, settings: ImportSettings): Job {
  const { selection, programs } = timedImport;
  const { mode, partsPerCycle, secondsByNote } = settings;
  const [mainChannel] = selection.channels;
  const { name, label } = getProgramSummary(mainChannel);
  const baseJob: Job = {
    ...job,
    ...(mode === 'replace' && { cards: { main: [], sub: [] }, programs: [] }),
    name: job.name || truncateText(name || label || mainChannel.file.fileName, MAX_JOB_NAME_LENGTH),
    machine: recordImportDefaults(selection.machine, timedImport, secondsByNote),
    partsPerCycle,
  };
  return appendPrograms(baseJob, programs, secondsByNote);
}
