import { isEqual } from 'es-toolkit/predicate/isEqual';
import { hasCards } from '../core/job/job';
import type { TimedProgram } from '../core/job/programCards';
import {
  applyImport,
  getChannelOptions,
  getImportMachine,
  getProgramSummary,
  listDefaultChannels,
  listQuestions,
  recordImportDefaults,
  setAnswer,
  type Channel,
  type ImportSelection,
  type ImportSettings,
  type TimedImport,
} from '../core/job/programImport';
import type { Machine } from '../core/motion/machine';
import type { ToolPath } from '../core/motion/pathRecorder';
import type { Question } from '../core/nc/inspection';
import { ProgramRefusedError } from '../core/nc/refusal';
import { authorizePremiumFeature } from './authorize';
import { selectMachines, selectSavedMachine, storeMachine } from './machineLibrary';
import { inspectText, openProgramFile, storeProgramText, type ProgramInput } from './programFiles';
import { loadProgramPlot } from './programPlot';
import { cacheProgramTiming, loadProgramTiming } from './programTiming';
import { editJob, type EditResult } from './projectEditing';
import { getStageControls, type TaskControls } from './runSteppedTask';
import type { AppState, Runtime } from './runtime';
import { selectJob } from './selectors';

/** The import under each choice of each question. A choice that is refused has no entry. */
export type TimingsByChoice = ReadonlyMap<Question['likely'], TimedImport>;

export function selectHasCards(state: AppState): boolean {
  return hasCards(selectJob(state));
}

/** A machine of the type that the program is written for, where the selected one is of another. */
export function selectSuggestedMachine(
  state: AppState,
  { channels, machine }: ImportSelection,
): Machine | undefined {
  const { machineType } = getProgramSummary(channels[0]);
  if (machineType === machine.type) return undefined;
  // The user's own and edited machines come before the unedited presets.
  return [...state.machines, ...selectMachines(state)].find(({ type }) => type === machineType);
}

/** The questions and their likely answers depend on the machine, so the files are inspected again. */
export async function changeImportMachine(
  selection: ImportSelection,
  machine: Machine,
): Promise<ImportSelection> {
  const channels: Channel[] = [];
  for (const { file, programIndex } of selection.channels) {
    channels.push({
      file: { ...file, contents: await inspectText(file.text, machine) },
      programIndex,
    });
  }
  return { channels, machine, answers: {} };
}

/** Starts on the open job's machine. A job without cards takes one that suits the program instead. */
export async function startImport(
  runtime: Runtime,
  input: ProgramInput,
  controls: TaskControls = {},
): Promise<ImportSelection> {
  const state = runtime.store.getState();
  const { machine } = selectJob(state);
  const file = await openProgramFile(input, machine, controls);

  const selection = { channels: listDefaultChannels(file), machine, answers: {} };
  const suggestedMachine = selectSuggestedMachine(state, selection);

  return suggestedMachine && !selectHasCards(state)
    ? changeImportMachine(selection, suggestedMachine)
    : selection;
}

export async function addSecondChannel(
  selection: ImportSelection,
  input: ProgramInput,
  controls: TaskControls = {},
): Promise<ImportSelection> {
  const file = await openProgramFile(input, selection.machine, controls);
  return { ...selection, channels: [selection.channels[0], listDefaultChannels(file)[0]] };
}

function listChannelRequests(selection: ImportSelection) {
  return selection.channels.map(({ file: { fileName, hash, text } }, channelIndex) => ({
    fileName,
    hash,
    text,
    options: getChannelOptions(selection, channelIndex),
  }));
}

/** Resolves to null when aborted, and rejects with `ProgramRefusedError`. */
export async function timeImport(
  runtime: Runtime,
  selection: ImportSelection,
  controls: TaskControls = {},
): Promise<TimedImport | null> {
  const machine = getImportMachine(selection);
  const requests = listChannelRequests(selection);
  const programs: TimedProgram[] = [];
  for (const [index, request] of requests.entries()) {
    const stageControls = getStageControls(controls, index, requests.length);
    const timing = await loadProgramTiming(runtime, request, machine, stageControls);
    if (!timing) return null;
    programs.push({ ...request, timing });
  }
  if (programs.every(({ timing }) => timing.sections.length === 0)) {
    throw new ProgramRefusedError({ code: 'notAProgram', line: null });
  }
  return { selection, programs };
}

export async function timeChoices(
  runtime: Runtime,
  selection: ImportSelection,
  { signal }: TaskControls = {},
): Promise<TimingsByChoice | null> {
  const timingsByChoice = new Map<Question['likely'], TimedImport>();
  for (const { kind, choices } of listQuestions(selection)) {
    for (const choice of choices) {
      try {
        const timedImport = await timeImport(runtime, setAnswer(selection, kind, choice), {
          signal,
        });
        if (!timedImport) return null;
        timingsByChoice.set(choice, timedImport);
      } catch (error) {
        if (!(error instanceof ProgramRefusedError)) throw error;
      }
    }
  }
  return timingsByChoice;
}

/** For each channel, the path of each section. */
export async function plotImport(
  runtime: Runtime,
  selection: ImportSelection,
  { signal }: TaskControls = {},
): Promise<ToolPath[][] | null> {
  const machine = getImportMachine(selection);
  const plots: ToolPath[][] = [];
  for (const request of listChannelRequests(selection)) {
    const paths = await loadProgramPlot(runtime, request, machine, { signal });
    if (!paths) return null;
    plots.push(paths);
  }
  return plots;
}

/** Stores each channel's text, and caches its timing under the text's content hash. */
async function storeImport(
  runtime: Runtime,
  { selection, programs }: TimedImport,
  controls: TaskControls,
): Promise<TimedImport> {
  const storedPrograms: TimedProgram[] = [];
  for (const [index, program] of programs.entries()) {
    const { text } = selection.channels[index].file;
    const hash = await storeProgramText(
      runtime,
      text,
      getStageControls(controls, index, programs.length),
    );
    const storedProgram = { ...program, hash };
    cacheProgramTiming(runtime, storedProgram, getImportMachine(selection), program.timing);
    storedPrograms.push(storedProgram);
  }
  return { selection, programs: storedPrograms };
}

/**
 * Stores the programs, and only then puts their cards into the open job, as one undo step. Rejects,
 * with the job unchanged, when storing fails or is aborted.
 */
export async function finishImport(
  runtime: Runtime,
  timedImport: TimedImport,
  settings: ImportSettings,
  controls: TaskControls = {},
): Promise<EditResult> {
  if (!authorizePremiumFeature(runtime)) return 'needsUpgrade';
  const storedImport = await storeImport(runtime, timedImport, controls);
  const result = editJob(runtime, (job) => applyImport(job, storedImport, settings));
  if (result !== 'applied') return result;

  const { machine } = timedImport.selection;
  const savedMachine = selectSavedMachine(runtime.store.getState(), machine.id) ?? machine;
  const updatedMachine = recordImportDefaults(savedMachine, timedImport, settings.secondsByNote);
  if (!isEqual(updatedMachine, savedMachine)) storeMachine(runtime, updatedMachine);
  runtime.store.setState({ activeSpindle: 'main' });
  return result;
}
