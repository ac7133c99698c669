import { partition } from 'es-toolkit/array/partition';
import { createId } from '../core/ids';
import { createPreferences } from '../core/preferences';
import { parseBackup, serializeBackup } from '../core/project/backupFile';
import { parseFileValue } from '../core/project/fileRefusal';
import { mergeUserData } from '../core/project/mergeUserData';
import type { Project } from '../core/project/project';
import {
  createPayload,
  hasUnsavedWork,
  isBlankProject,
  type SavedProject,
} from '../core/project/savedProject';
import { createUserData, userDataSchema, type UserData } from '../core/project/userData';
import type { PickedFile } from '../services';
import { readBackupRecords, writeBackupContent } from '../storage/backupRecords';
import { authorizePremiumFeature } from './authorize';
import { editProject } from './projectEditing';
import { addProject } from './projectLibrary';
import type { Runtime } from './runtime';

interface RestoreReport {
  addedProjectCount: number;
  /** Projects left out because their payload or a program is missing or does not match its hash. */
  damagedProjectCount: number;
}

/** Rejects with `FileRefusalError` when the file would exceed the size limit. */
export async function exportBackup(runtime: Runtime, fileName: string): Promise<void> {
  if (!authorizePremiumFeature(runtime)) return;
  // The schema drops the keys that it does not list: the entitlement and the transient state.
  const userData = parseFileValue(userDataSchema, runtime.store.getState());
  await runtime.services.device.shareFile({
    fileName,
    mimeType: 'application/octet-stream',
    chunks: serializeBackup(readBackupRecords(runtime.database, userData)),
  });
}

/** Save overwrites the project that has the job's id, which must not be this device's own version. */
function detachFromOtherVersion(backup: UserData, savedProjects: SavedProject[]): Project {
  const { job, quote } = backup.workspace;
  const findPayloadHash = (projects: SavedProject[]) =>
    projects.find(({ id }) => id === job.id)?.payloadHash;
  const isSameVersion = findPayloadHash(savedProjects) === findPayloadHash(backup.savedProjects);
  return { job: isSameVersion ? job : { ...job, id: createId() }, quote };
}

/** The backup's open job replaces only an empty job. Otherwise it becomes a saved project. */
async function restoreWorkspace(runtime: Runtime, backup: UserData, fallbackName: string) {
  const { workspace, savedProjects } = runtime.store.getState();
  const restored = detachFromOtherVersion(backup, savedProjects);
  if (isBlankProject(restored)) return;
  if (isBlankProject(workspace)) {
    editProject(runtime, () => restored);
    return;
  }
  const isOpen = createPayload(restored).hash === createPayload(workspace).hash;
  if (!isOpen && hasUnsavedWork(restored, savedProjects)) {
    await addProject(runtime, restored, fallbackName);
  }
}

/**
 * Adds the content of `file` and overwrites nothing. Resolves to a report once it is on disk, and
 * rejects with `FileRefusalError` for an invalid file.
 */
export async function restoreBackup(
  runtime: Runtime,
  file: PickedFile,
  fallbackName: string,
): Promise<RestoreReport | null> {
  if (!authorizePremiumFeature(runtime)) return null;
  const { store, database, services, autosave } = runtime;
  const { userData, storedHashes } = await writeBackupContent(database, parseBackup(file));
  const [savedProjects, damagedProjects] = partition(userData.savedProjects, (project) =>
    [project.payloadHash, ...project.programHashes].every((hash) => storedHashes.has(hash)),
  );

  const previousCount = store.getState().savedProjects.length;
  const defaults = createUserData(createPreferences(services.device.getLocale()));
  store.setState((current) => mergeUserData(current, { ...userData, savedProjects }, defaults));
  await restoreWorkspace(runtime, userData, fallbackName);
  if (!(await autosave.flushChanges())) return null;
  return {
    addedProjectCount: store.getState().savedProjects.length - previousCount,
    damagedProjectCount: damagedProjects.length,
  };
}
