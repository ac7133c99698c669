import { differenceBy } from 'es-toolkit/array/differenceBy';
import { groupBy } from 'es-toolkit/array/groupBy';
import { sortBy } from 'es-toolkit/array/sortBy';
import { mapValues } from 'es-toolkit/object/mapValues';
import { omit } from 'es-toolkit/object/omit';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { isPlainObject } from 'es-toolkit/predicate/isPlainObject';
import { createId } from '../ids';
import type { MeasuredRun } from '../job/calibration/measuredRun';
import type { Machine } from '../motion/machine';
import type { Shop } from '../quote/shop';
import { MAX_JOB_NAME_LENGTH, MAX_NAME_LENGTH } from '../schemas';
import type { SavedProject } from './savedProject';
import { collectNames, createUniqueName } from './uniqueName';
import type { UserData } from './userData';

/** Takes each setting from `restored` unless the user has changed it from its default. */
function mergeSettings<Value>(current: Value, restored: Value, defaults: Value | undefined): Value {
  if (isEqual(current, defaults)) return restored;
  if (!isPlainObject(current) || !isPlainObject(restored)) return current;
  const defaultFields: Record<PropertyKey, unknown> = isPlainObject(defaults) ? defaults : {};
  return {
    ...current,
    ...mapValues(restored, (value, key) => mergeSettings(current[key], value, defaultFields[key])),
  };
}

/** A project that is present already is skipped, and another version of one is added beside it. */
function mergeSavedProjects(current: SavedProject[], restored: SavedProject[]): SavedProject[] {
  const currentByPayload = groupBy(current, ({ payloadHash }) => payloadHash);
  const takenIds = new Set(current.map(({ id }) => id));
  const takenNames = collectNames(current);
  const merged = [...current];

  for (const project of restored) {
    const isPresent = currentByPayload[project.payloadHash]?.some(
      ({ id, savedAt }) => id === project.id || savedAt === project.savedAt,
    );
    if (isPresent) continue;
    const id = takenIds.has(project.id) ? createId() : project.id;
    const name = createUniqueName(project.name, takenNames, MAX_JOB_NAME_LENGTH);
    takenIds.add(id);
    takenNames.add(name);
    merged.push({ ...project, id, name });
  }
  return merged;
}

function hasEqualSettings(first: Machine, second: Machine): boolean {
  return isEqual(omit(first, ['id', 'name']), omit(second, ['id', 'name']));
}

/** A machine whose id is taken by one with other settings is added as a copy; `newIds` maps its id. */
function mergeMachines(current: Machine[], restored: Machine[]) {
  const machines = [...current];
  const newIds = new Map<string, string>();

  for (const machine of restored) {
    const existing = machines.find(({ id }) => id === machine.id);
    if (!existing) {
      machines.push(machine);
    } else if (!hasEqualSettings(existing, machine)) {
      const earlierCopy = machines.find((candidate) => hasEqualSettings(candidate, machine));
      const name =
        machine.name && createUniqueName(machine.name, collectNames(machines), MAX_NAME_LENGTH);
      const copy = earlierCopy ?? { ...machine, id: createId(), name };
      if (!earlierCopy) machines.push(copy);
      newIds.set(machine.id, copy.id);
    }
  }
  return { machines, newIds };
}

function reassignRun(run: MeasuredRun, newMachineIds: Map<string, string>): MeasuredRun {
  const { machine } = run.job;
  const id = newMachineIds.get(machine.id) ?? machine.id;
  return { ...run, job: { ...run.job, machine: { ...machine, id } } };
}

function mergeShop(current: Shop, restored: Shop, defaults: Shop): Shop {
  const shop = mergeSettings(current, restored, defaults);
  // A lower number may already be on a restored quote.
  return { ...shop, nextQuoteNumber: Math.max(shop.nextQuoteNumber, restored.nextQuoteNumber) };
}

/**
 * Adds `restored` to `current` and overwrites nothing, so merging twice equals merging once. The
 * caller merges the workspace.
 */
export function mergeUserData(
  current: UserData,
  restored: UserData,
  defaults: UserData,
): Omit<UserData, 'workspace'> {
  const { machines, newIds } = mergeMachines(current.machines, restored.machines);
  const addedRuns = differenceBy(restored.measuredRuns, current.measuredRuns, ({ id }) => id);
  return {
    savedProjects: mergeSavedProjects(current.savedProjects, restored.savedProjects),
    machines,
    measuredRuns: sortBy(
      [...current.measuredRuns, ...addedRuns.map((run) => reassignRun(run, newIds))],
      ['measuredAt'],
    ),
    stopwatch: current.stopwatch ?? restored.stopwatch,
    preferences: mergeSettings(current.preferences, restored.preferences, defaults.preferences),
    userCuttingData: mergeSettings(
      current.userCuttingData,
      restored.userCuttingData,
      defaults.userCuttingData,
    ),
    shop: mergeShop(current.shop, restored.shop, defaults.shop),
  };
}
