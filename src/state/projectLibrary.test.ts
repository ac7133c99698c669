import { DAY_MS } from '../../test/fakes/clock';
import { createFakeServices } from '../../test/fakes/services';
import { createWaitCard } from '../../test/fixtures/cards';
import { createTestJob } from '../../test/fixtures/jobs';
import { createProjectFile } from '../../test/fixtures/projectFiles';
import { buildQuote, createQuotedJob, EXAMPLE_QUOTE } from '../../test/fixtures/quotes';
import { createJobWithProgram, getUserData, PROGRAM_TEXT } from '../../test/fixtures/storedData';
import { startRuntimeWithJob } from '../../test/startRuntimeWithJob';
import { startTestRuntime } from '../../test/startTestRuntime';
import { readProgram, writeProgram } from '../storage/programs';
import { exportBackup, restoreBackup } from './backupActions';
import { setDefaultMaxRpm, startNewJob, updateJob } from './jobActions';
import { editJob, editProject, undoEdit } from './projectEditing';
import { exportProjectFile, importProjectFile } from './projectFileActions';
import {
  deleteProject,
  loadProject,
  readSavedProject,
  renameProject,
  saveProject,
  selectHasUnsavedWork,
  undoDeleteProject,
} from './projectLibrary';
import { purchasePro } from './purchaseActions';

let services;
let runtime;

beforeEach(async () => {
  services = createFakeServices();
  runtime = await startRuntimeWithJob(createQuotedJob(), services);
  await saveProject(runtime, 'Shaft', 'shaft');
});
afterEach(() => runtime.autosave.stopSaving());

const getState = () => runtime.store.getState();
const listNames = () => getState().savedProjects.map(({ name }) => name);

function pickFile(content, sizeBytes) {
  services.device.queueFile('project.json', content, sizeBytes);
  return services.device.pickFile();
}

describe('saving', () => {
  test('keeps a snapshot of the cycle time and the prices', async () => {
    editProject(runtime, (project) => ({ ...project, quote: buildQuote(EXAMPLE_QUOTE) }));
    await saveProject(runtime, 'Shaft', 'shaft');
    expect(getState().savedProjects).toMatchObject([
      {
        cycleSeconds: expect.closeTo(88.61),
        currency: 'EUR',
        prices: [{ unitPrice: 10.77 }, { unitPrice: 5.72 }, { unitPrice: 4.94 }],
      },
    ]);
  });

  test('marks the time of a job with an unmatched wait as incomplete', async () => {
    editJob(runtime, () => ({
      ...createTestJob({ main: [createWaitCard(1)] }),
      simultaneous: true,
    }));
    await saveProject(runtime, 'Shaft', 'shaft');
    expect(getState().savedProjects[0].isIncomplete).toBe(true);
  });

  test('keeps the previous version when the disk is full', async () => {
    updateJob(runtime, { simultaneous: true });
    services.database.setDiskFull(true);
    await expect(saveProject(runtime, 'Shaft', 'shaft')).rejects.toThrow('full');
    expect((await readSavedProject(runtime, 'shaft')).job.simultaneous).toBe(false);
  });
});

describe('unsaved work', () => {
  test('is absent after a save and a restart', async () => {
    runtime = await startTestRuntime(services);
    expect(selectHasUnsavedWork(getState())).toBe(false);
  });

  test('is absent in an empty job', () => {
    startNewJob(runtime);
    expect(selectHasUnsavedWork(getState())).toBe(false);
  });

  test('is present after an edit', () => {
    updateJob(runtime, { simultaneous: true });
    expect(selectHasUnsavedWork(getState())).toBe(true);
  });

  test('is present once the saved project is deleted', () => {
    deleteProject(runtime, 'shaft');
    expect(selectHasUnsavedWork(getState())).toBe(true);
  });
});

describe('loading', () => {
  test("keeps the project's own RPM limit", async () => {
    setDefaultMaxRpm(runtime, 'main', 6000);
    await loadProject(runtime, 'shaft');
    expect(getState().workspace.job.machine.drives.main.maxRpm).toBe(4000);
  });

  test('can be undone', async () => {
    updateJob(runtime, { simultaneous: true });
    await loadProject(runtime, 'shaft');
    undoEdit(runtime);
    expect(getState().workspace.job.simultaneous).toBe(true);
  });

  test('changes nothing when the payload is unreadable', async () => {
    const expected = getUserData(runtime);
    services.database.runQuery("UPDATE project_payloads SET data = '{}'");
    await expect(loadProject(runtime, 'shaft')).rejects.toThrow();
    expect(getUserData(runtime)).toEqual(expected);
  });
});

test('renaming a saved project renames its open job', () => {
  renameProject(runtime, getState().savedProjects[0], 'Axle');
  expect([listNames(), getState().workspace.job.name]).toEqual([['Axle'], 'Axle']);
});

test('a deletion can be undone after it has been saved', async () => {
  const { savedProjects, workspace } = getState();
  deleteProject(runtime, 'shaft');
  await runtime.autosave.flushChanges();
  undoDeleteProject(runtime, savedProjects[0]);
  await runtime.autosave.flushChanges();
  expect(await readSavedProject(await startTestRuntime(services), 'shaft')).toEqual(workspace);
});

describe('importing', () => {
  async function importFile(file) {
    return importProjectFile(runtime, await pickFile(JSON.stringify(file)), 'Untitled job');
  }

  test('numbers a taken name', async () => {
    await importFile(createProjectFile({ name: 'Shaft' }));
    await importFile(createProjectFile({ name: 'Shaft' }));
    expect(listNames()).toEqual(['Shaft', 'Shaft (2)', 'Shaft (3)']);
  });

  test('shortens a taken name of 100 characters to fit its number', async () => {
    await importFile(createProjectFile({ name: 'x'.repeat(100) }));
    await importFile(createProjectFile({ name: 'x'.repeat(100) }));
    expect(listNames().at(-1)).toBe(`${'x'.repeat(96)} (2)`);
  });

  test('leaves the open job unchanged', async () => {
    const { workspace } = getState();
    await importFile(createProjectFile());
    expect(getState().workspace).toBe(workspace);
  });

  test('refuses a file over 64 MB without reading it', async () => {
    const file = { ...(await pickFile('', 64 * 1024 ** 2 + 1)), readBytes: jest.fn() };
    await expect(importProjectFile(runtime, file, '')).rejects.toThrow('tooLarge');
    expect(file.readBytes).not.toHaveBeenCalled();
  });

  test('transfers the program of an exported project to another device', async () => {
    const job = createJobWithProgram(await writeProgram(runtime.database, PROGRAM_TEXT));
    await exportProjectFile(runtime, { job, quote: null }, 'Flange.json');
    const other = await startTestRuntime(createFakeServices());
    await importProjectFile(other, await pickFile(services.device.sharedFiles[0].bytes), 'Flange');

    const imported = await readSavedProject(other, other.store.getState().savedProjects[0].id);
    expect(await readProgram(other.database, imported.job.programs[0].hash)).toBe(PROGRAM_TEXT);
  });
});

test.each([
  ['save', () => saveProject(runtime, 'Copy')],
  ['load', () => loadProject(runtime, 'shaft')],
  ['rename', () => renameProject(runtime, getState().savedProjects[0], 'Axle')],
  ['delete', () => deleteProject(runtime, 'shaft')],
  ['export', () => exportProjectFile(runtime, getState().workspace, 'Shaft.json')],
  ['import', async () => importProjectFile(runtime, await pickFile('{}'), '')],
  ['back up', () => exportBackup(runtime, 'backup.jsonl')],
  ['restore', async () => restoreBackup(runtime, await pickFile('{}'), '')],
])('the free tier refuses to %s', async (_action, runAction) => {
  const expected = getUserData(runtime);
  services.clock.advanceTime(14 * DAY_MS);
  await runAction();
  expect(getState()).toMatchObject({ ...expected, refusedActionCount: 1 });
  expect(services.device.sharedFiles).toEqual([]);
});

test('a project file omits the trial and the purchase', async () => {
  await purchasePro(runtime);
  await exportProjectFile(runtime, getState().workspace, 'Shaft.json');
  expect(services.device.sharedFiles[0].text).not.toMatch(/fake-purchase-token|firstLaunchAt/);
});
