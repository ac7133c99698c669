import { sortBy } from 'es-toolkit/array/sortBy';
import { omit } from 'es-toolkit/object/omit';
import { isPlainObject } from 'es-toolkit/predicate/isPlainObject';
import { attempt } from 'es-toolkit/util/attempt';
import * as v from 'valibot';
import { createId } from '../ids';
import { setDriveMaxRpm } from '../job/edits';
import {
  DEFAULT_MACHINE,
  exceedsCardLimit,
  idleTimeSchema,
  jobSchema,
  MAX_CARDS_PER_SPINDLE,
  MAX_IDLE_TIME_COUNT,
  type Job,
} from '../job/job';
import { MACHINE_RANGES, machineSchema } from '../motion/machine';
import { cardSchema } from '../operations/card';
import { SPINDLES, type Spindle } from '../operations/spindle';
import { createIntegerRange, createNumberSchema } from '../schemas';
import { isBackupHeader } from './backupFile';
import {
  assertFileSize,
  assertVersionNotNewer,
  FileRefusalError,
  parseFileValue,
} from './fileRefusal';
import { projectSchema, type Project } from './project';

export const MAX_PROJECT_FILE_MEGABYTES = 64;
const SCHEMA_VERSION = 1;
const MAX_NESTING_DEPTH = 32;

export interface ProjectFileContent {
  project: Project;
  /** The text of each of `project.job.programs`, by its `hash`. */
  programTexts: ReadonlyMap<string, string>;
}

const { entries: jobEntries } = jobSchema;
const maxRpmSchema = createNumberSchema(MACHINE_RANGES.maxRpm);
const positionSchema = createNumberSchema(createIntegerRange(0, Number.MAX_SAFE_INTEGER));

/** Nothing in a file refers to a job, card or idle time by id, so any id, or none, is valid. */
const renewedIdSchema = v.pipe(
  v.looseObject({}),
  v.transform((entry): unknown => ({ ...entry, id: createId() })),
);

/** What a file shares with a `Project`, checked by the schemas that the editors use. */
const contentSchema = v.object({
  schemaVersion: v.literal(SCHEMA_VERSION),
  workspace: v.pipe(
    renewedIdSchema,
    v.object({
      ...omit(jobEntries, ['cards', 'idleTimes', 'programs']),
      machine: v.optional(machineSchema, DEFAULT_MACHINE),
    }),
  ),
  tools: v.array(v.pipe(renewedIdSchema, cardSchema)),
  idleTimes: v.pipe(
    v.array(v.pipe(renewedIdSchema, idleTimeSchema)),
    v.maxLength(MAX_IDLE_TIME_COUNT),
  ),
  quote: v.optional(projectSchema.entries.quote, null),
  programs: jobEntries.programs,
  programTexts: v.optional(v.record(v.string(), v.string()), {}),
});

/** The fields that a `Project` holds in another location, or as the order of a list. */
const layoutSchema = v.object({
  workspace: v.object({ mainMaxRpm: maxRpmSchema, subMaxRpm: maxRpmSchema }),
  tools: v.array(v.object({ spindle: v.picklist(SPINDLES), position: positionSchema })),
  idleTimes: v.array(v.object({ position: positionSchema })),
  quote: v.nullish(
    v.object({ efficiencyPercent: v.optional(v.unwrap(jobEntries.efficiencyPercent)) }),
  ),
});

function assertNestingDepth(root: unknown): void {
  let level = [root];
  for (let depth = 0; level.length > 0; depth++) {
    if (depth > MAX_NESTING_DEPTH) throw new FileRefusalError({ cause: 'tooDeep' });
    level = level.flatMap((value) =>
      typeof value === 'object' && value !== null ? Object.values(value) : [],
    );
  }
}

function parseJson(bytes: Uint8Array): unknown {
  const [, text] = attempt(() => new TextDecoder('utf-8', { fatal: true }).decode(bytes).trim());
  if (text === null) throw new FileRefusalError({ cause: 'notJson' });
  if (text === '') throw new FileRefusalError({ cause: 'empty' });
  if (isBackupHeader(text)) throw new FileRefusalError({ cause: 'isBackup' });
  try {
    return JSON.parse(text);
  } catch (error) {
    // Hermes parses JSON recursively, and reports excessive nesting as a stack overflow.
    if (error instanceof RangeError) throw new FileRefusalError({ cause: 'tooDeep' });
    throw new FileRefusalError({ cause: text.startsWith('{') ? 'damaged' : 'notJson' });
  }
}

function createCardLimitError(): FileRefusalError {
  return new FileRefusalError({ cause: 'tooManyCards', limit: MAX_CARDS_PER_SPINDLE });
}

/** Returns the texts that the programs use, after checking that every reference resolves. */
function resolveProgramTexts(content: v.InferOutput<typeof contentSchema>): Map<string, string> {
  const programIds = new Set(content.programs.map(({ id }) => id));
  for (const [index, card] of content.tools.entries()) {
    if (card.kind === 'program' && !programIds.has(card.programId)) {
      throw new FileRefusalError({ cause: 'conflictingValue', path: `tools[${index}].programId` });
    }
  }

  const textsByHash = new Map(Object.entries(content.programTexts));
  return new Map(
    content.programs.map(({ hash }) => {
      const text = textsByHash.get(hash);
      if (text === undefined) {
        throw new FileRefusalError({ cause: 'missingField', path: `programTexts.${hash}` });
      }
      return [hash, text];
    }),
  );
}

function convertFromFile(file: Record<string, unknown>): ProjectFileContent {
  // Checked first, so that a file of a million tools is refused without validating each.
  if (Array.isArray(file.tools) && file.tools.length > SPINDLES.length * MAX_CARDS_PER_SPINDLE) {
    throw createCardLimitError();
  }
  const content = parseFileValue(contentSchema, file);
  const layout = parseFileValue(layoutSchema, file);

  const tools = content.tools.map((card, index) => ({ card, ...layout.tools[index] }));
  const idleTimes = content.idleTimes.map((idleTime, index) => ({
    idleTime,
    ...layout.idleTimes[index],
  }));
  const listCards = (spindle: Spindle) =>
    sortBy(tools, ['position'])
      .filter((tool) => tool.spindle === spindle)
      .map(({ card }) => card);

  const { workspace } = content;
  const { mainMaxRpm, subMaxRpm } = layout.workspace;
  const job: Job = {
    ...workspace,
    machine: setDriveMaxRpm(
      setDriveMaxRpm(workspace.machine, 'main', mainMaxRpm),
      'sub',
      subMaxRpm,
    ),
    efficiencyPercent: layout.quote?.efficiencyPercent ?? workspace.efficiencyPercent,
    cards: { main: listCards('main'), sub: listCards('sub') },
    idleTimes: sortBy(idleTimes, ['position']).map(({ idleTime }) => idleTime),
    programs: content.programs,
  };
  if (exceedsCardLimit(job)) throw createCardLimitError();
  return { project: { job, quote: content.quote }, programTexts: resolveProgramTexts(content) };
}

/** Gives the job, its cards and its idle times new ids. Throws `FileRefusalError`. */
export function parseProjectFile(bytes: Uint8Array): ProjectFileContent {
  assertFileSize(bytes.length, MAX_PROJECT_FILE_MEGABYTES);
  const file = parseJson(bytes);
  assertNestingDepth(file);
  if (!isPlainObject(file) || !('schemaVersion' in file)) {
    throw new FileRefusalError({ cause: 'notProject' });
  }
  assertVersionNotNewer(file.schemaVersion, SCHEMA_VERSION);
  return convertFromFile(file);
}

/** Throws `FileRefusalError` rather than write a file that `parseProjectFile` would refuse. */
export function serializeProjectFile(
  { project: { job, quote }, programTexts }: ProjectFileContent,
  updatedAt: string,
): Uint8Array {
  const { cards, idleTimes, programs, efficiencyPercent, machine, ...settings } = job;
  const workspaceId = job.id;
  const file = {
    schemaVersion: SCHEMA_VERSION,
    workspace: {
      ...settings,
      ...(quote === null && { efficiencyPercent }),
      mainMaxRpm: machine.drives.main.maxRpm,
      subMaxRpm: machine.drives.sub.maxRpm,
      updatedAt,
      machine,
    },
    tools: SPINDLES.flatMap((spindle) =>
      cards[spindle].map((card, position) => ({ workspaceId, spindle, position, ...card })),
    ),
    idleTimes: idleTimes.map((idleTime, position) => ({ workspaceId, position, ...idleTime })),
    quote: quote && { ...quote, efficiencyPercent },
    programs,
    programTexts: Object.fromEntries(programTexts),
  };
  convertFromFile(file);
  const bytes = new TextEncoder().encode(`${JSON.stringify(file, null, 2)}\n`);
  assertFileSize(bytes.length, MAX_PROJECT_FILE_MEGABYTES);
  return bytes;
}
