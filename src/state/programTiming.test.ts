import { createFakeServices } from '../../test/fakes/services';
import { SHAFT_PROGRAM } from '../../test/fixtures/importPrograms';
import { importText, waitForEstimate } from '../../test/importProgram';
import { startTestRuntime } from '../../test/startTestRuntime';
import { setDriveMaxRpm } from '../core/job/edits';
import { setJobMaxRpm } from './jobActions';
import { editMachine } from './machineActions';
import { estimateJobWithPrograms } from './programTiming';
import { undoEdit } from './projectEditing';
import { selectEstimate, selectJob } from './selectors';

/** The program feeds per revolution at 1000 rpm, so a limit of 500 rpm doubles this. */
const CUT_SECONDS = 27;

let services;
let runtime;

beforeEach(async () => {
  services = createFakeServices();
  runtime = await startTestRuntime(services);
  await importText(runtime, SHAFT_PROGRAM);
});

afterEach(() => runtime.autosave.stopSaving());

const getStatus = () => selectEstimate(runtime.store.getState()).status;
const waitForCutSeconds = async () => (await waitForEstimate(runtime)).secondsByCause.cut;

async function restartWithEmptyTables(...tables) {
  await runtime.autosave.flushChanges();
  runtime.autosave.stopSaving();
  for (const table of tables) services.database.runQuery(`DELETE FROM ${table}`);
  runtime = await startTestRuntime(services);
}

test('a change to the machine makes the estimate pending', () => {
  setJobMaxRpm(runtime, 'main', 500);

  expect(getStatus()).toBe('pending');
});

test('the last of several quick changes decides the time', async () => {
  for (const maxRpm of [5, 50, 500]) setJobMaxRpm(runtime, 'main', maxRpm);

  expect(await waitForCutSeconds()).toBeCloseTo(2 * CUT_SECONDS, 0);
});

test('renaming the machine keeps the timing', () => {
  editMachine(runtime, (machine) => ({ ...machine, name: 'Lathe 2' }));

  expect(getStatus()).toBe('complete');
});

test('undoing a change to the machine restores the time at once', async () => {
  setJobMaxRpm(runtime, 'main', 500);
  await waitForEstimate(runtime);

  undoEdit(runtime);

  expect(getStatus()).toBe('complete');
});

test('a restart takes the timing from the cache, without reading the program', async () => {
  await restartWithEmptyTables('program_chunks');

  expect(await waitForCutSeconds()).toBeCloseTo(CUT_SECONDS, 0);
});

test('a restart with an empty cache times the stored program', async () => {
  await restartWithEmptyTables('program_timings');

  expect(await waitForCutSeconds()).toBeCloseTo(CUT_SECONDS, 0);
});

test('a program that cannot be read makes the estimate incomplete', async () => {
  await restartWithEmptyTables('program_timings', 'programs');

  expect((await waitForEstimate(runtime)).status).toBe('incomplete');
});

test('a full disk does not stop the timing', async () => {
  services.database.setDiskFull(true);

  setJobMaxRpm(runtime, 'main', 500);

  expect(await waitForCutSeconds()).toBeCloseTo(2 * CUT_SECONDS, 0);
});

test('cards that no longer cover the sections make the estimate incomplete', async () => {
  const setBlockDelete = (isBlockDeleteOn) =>
    editMachine(runtime, (machine) => ({ ...machine, nc: { ...machine.nc, isBlockDeleteOn } }));
  setBlockDelete(true);
  await importText(runtime, SHAFT_PROGRAM.replace('M30', '/T0303\n/G4 U9.\nM30'), {
    mode: 'replace',
  });

  setBlockDelete(false);

  expect((await waitForEstimate(runtime)).status).toBe('incomplete');
});

describe('a job that is not open', () => {
  function estimateWithMaxRpm(maxRpm) {
    const job = selectJob(runtime.store.getState());
    return estimateJobWithPrograms(runtime, {
      ...job,
      machine: setDriveMaxRpm(job.machine, 'main', maxRpm),
    });
  }

  test('is timed on its own machine', async () => {
    expect((await estimateWithMaxRpm(500)).secondsByCause.cut).toBeCloseTo(2 * CUT_SECONDS, 0);
  });

  test("never evicts the open job's timing", async () => {
    for (let maxRpm = 100; maxRpm < 140; maxRpm++) await estimateWithMaxRpm(maxRpm);

    expect(runtime.store.getState().programTimings.size).toBeLessThan(40);
    expect(getStatus()).toBe('complete');
  });
});
