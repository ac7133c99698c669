import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import { uniq } from 'es-toolkit/array/uniq';
import { omit } from 'es-toolkit/object/omit';
import { attempt } from 'es-toolkit/util/attempt';
import * as v from 'valibot';
import { hasCards, type Job } from '../job/job';
import { currencySchema, idSchema, jobNameSchema, timestampSchema } from '../schemas';
import { createWeakMemo } from '../weakMemo';
import { projectSchema, type Project } from './project';

export const PAYLOAD_SCHEMA_VERSION = 1;

const nonNegativeSchema = v.pipe(v.number(), v.finite(), v.minValue(0));

/** A row of the project list. Its values are a snapshot from the time of saving. */
export const savedProjectSchema = v.object({
  /** Also the id of the job, which links the open job to the project that it was loaded from. */
  id: idSchema,
  name: jobNameSchema,
  savedAt: timestampSchema,
  schemaVersion: v.literal(PAYLOAD_SCHEMA_VERSION),
  payloadHash: idSchema,
  programHashes: v.array(idSchema),
  cycleSeconds: nonNegativeSchema,
  isIncomplete: v.boolean(),
  /** Null without a quote. */
  currency: v.nullable(currencySchema),
  prices: v.array(
    v.object({
      quantity: nonNegativeSchema,
      unitPrice: nonNegativeSchema,
      total: nonNegativeSchema,
    }),
  ),
});

export type SavedProject = v.InferOutput<typeof savedProjectSchema>;

/** A project as JSON, without its id and name. Equal content has an equal hash. */
export interface Payload {
  hash: string;
  text: string;
}

export function createPayloadFromText(text: string): Payload {
  return { hash: bytesToHex(sha256(utf8ToBytes(text))), text };
}

export const createPayload = createWeakMemo((project: Project): Payload => {
  // Parsing puts the keys in the schema's order, and throws rather than save what would not load.
  const { job, quote } = v.parse(projectSchema, project);
  return createPayloadFromText(JSON.stringify({ job: omit(job, ['id', 'name']), quote }));
});

export function parsePayload(text: string, { id, name }: SavedProject): Project {
  const { job, quote } = JSON.parse(text);
  return v.parse(projectSchema, { job: { ...job, id, name }, quote });
}

export function listProgramHashes(job: Job): string[] {
  return uniq(job.programs.map((program) => program.hash));
}

export function isBlankProject({ job, quote }: Project): boolean {
  return quote === null && !hasCards(job) && job.idleTimes.length === 0;
}

/** True when replacing `project` would lose something that no saved project holds. */
export function hasUnsavedWork(project: Project, savedProjects: readonly SavedProject[]): boolean {
  if (isBlankProject(project)) return false;
  // A project that fails its schema cannot have been saved, so it counts as unsaved.
  const [, payload] = attempt(() => createPayload(project));
  return !savedProjects.some(({ payloadHash }) => payloadHash === payload?.hash);
}
