import { delay } from 'es-toolkit/promise/delay';
import { createId } from '../core/ids';
import { MAX_FILE_NAME_LENGTH } from '../core/job/job';
import type { OpenedFile } from '../core/job/programImport';
import type { Machine } from '../core/motion/machine';
import type { FileContents } from '../core/nc/inspection';
import { MAX_PROGRAM_BYTES, ProgramRefusedError } from '../core/nc/refusal';
import { readTextRanges } from '../core/textRanges';
import { truncateText } from '../core/truncateText';
import type { PickedFile } from '../services';
import { writeProgram } from '../storage/programs';
import type { TaskControls } from './runSteppedTask';
import type { Runtime } from './runtime';

/** A phone decodes text in JavaScript, so it reads a file in ranges to keep the screen responsive. */
const RANGE_BYTES = 256 * 1024;

/** A picked file, or pasted text. */
export type ProgramInput = PickedFile | { name: string; text: string };

/** Throws when `signal` is aborted, which ends the loop that reports. */
function reportProgress({ signal, onProgress }: TaskControls, fraction: number): void {
  if (signal?.aborted) throw new Error(`Task aborted at progress ${fraction}`);
  onProgress?.(fraction);
}

async function readFileText(file: PickedFile, controls: TaskControls): Promise<string> {
  if (file.sizeBytes > MAX_PROGRAM_BYTES) {
    throw new ProgramRefusedError({ code: 'tooLarge', line: null });
  }
  const parts: string[] = [];
  for await (const { startByte, text } of readTextRanges(file, RANGE_BYTES)) {
    parts.push(text);
    reportProgress(controls, startByte / file.sizeBytes);
    await delay(0);
  }
  return parts.join('');
}

/** Rejects with `ProgramRefusedError` for a text that cannot be timed. */
export async function inspectText(text: string, machine: Machine): Promise<FileContents> {
  const { inspectProgram } = await import('./programEngine');
  const inspection = inspectProgram(text, machine);
  if (inspection.refusal) throw new ProgramRefusedError(inspection.refusal);
  return inspection;
}

/**
 * Storing takes several times as long as timing, so it waits until the user keeps the program.
 * Rejects with `ProgramRefusedError`, and when aborted.
 */
export async function openProgramFile(
  input: ProgramInput,
  machine: Machine,
  controls: TaskControls,
): Promise<OpenedFile> {
  const text = 'text' in input ? input.text : await readFileText(input, controls);
  const contents = await inspectText(text, machine);
  const fileName = truncateText(input.name, MAX_FILE_NAME_LENGTH);
  return { fileName, hash: createId(), text, contents };
}

/** Resolves to the content hash of `text`, and rejects when aborted. */
export async function storeProgramText(
  { database }: Runtime,
  text: string,
  controls: TaskControls,
): Promise<string> {
  const hash = await writeProgram(database, text, (fraction) => reportProgress(controls, fraction));
  reportProgress(controls, 1);
  return hash;
}
