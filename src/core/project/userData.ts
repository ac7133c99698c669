import { uniq } from 'es-toolkit/array/uniq';
import * as v from 'valibot';
import { EMPTY_USER_CUTTING_DATA, userCuttingDataSchema } from '../cutting/materials';
import { measuredRunSchema } from '../job/calibration/measuredRun';
import { stopwatchSchema } from '../job/calibration/stopwatch';
import { machineSchema } from '../motion/machine';
import { preferencesSchema, type Preferences } from '../preferences';
import { DEFAULT_SHOP, shopSchema } from '../quote/shop';
import { createProject, projectSchema } from './project';
import { listProgramHashes, savedProjectSchema } from './savedProject';

/** All that the user has entered, except the payloads and programs, which it refers to by hash. */
export const userDataSchema = v.object({
  /** The open job and its quote. */
  workspace: projectSchema,
  /** In no particular order. */
  savedProjects: v.array(savedProjectSchema),
  preferences: preferencesSchema,
  /** The user's own machines, and presets that the user has edited. */
  machines: v.array(machineSchema),
  userCuttingData: userCuttingDataSchema,
  shop: shopSchema,
  measuredRuns: v.array(measuredRunSchema),
  stopwatch: v.nullable(stopwatchSchema),
});

export type UserData = v.InferOutput<typeof userDataSchema>;

export function createUserData(preferences: Preferences): UserData {
  return {
    workspace: createProject(),
    savedProjects: [],
    preferences,
    machines: [],
    userCuttingData: EMPTY_USER_CUTTING_DATA,
    shop: DEFAULT_SHOP,
    measuredRuns: [],
    stopwatch: null,
  };
}

export interface ContentReferences {
  payloadHashes: string[];
  programHashes: string[];
}

export function listContentReferences(userData: UserData): ContentReferences {
  const { workspace, savedProjects, measuredRuns, stopwatch } = userData;
  const jobOwners = [workspace, ...measuredRuns, ...(stopwatch ? [stopwatch] : [])];
  return {
    payloadHashes: uniq(savedProjects.map(({ payloadHash }) => payloadHash)),
    programHashes: uniq([
      ...jobOwners.flatMap(({ job }) => listProgramHashes(job)),
      ...savedProjects.flatMap(({ programHashes }) => programHashes),
    ]),
  };
}
