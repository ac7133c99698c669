import { DAY_MS } from '../../test/fakes/clock';
import { createFakeServices } from '../../test/fakes/services';
import { createMeasuredRun } from '../../test/fixtures/measuredRuns';
import {
  createJobWithProgram,
  fillUserData,
  getUserData,
  PROGRAM_TEXT,
} from '../../test/fixtures/storedData';
import { restartRuntime } from '../../test/restartRuntime';
import { startTestRuntime } from '../../test/startTestRuntime';
import { createStopwatch } from '../core/job/calibration/stopwatch';
import { hasProgram, writeProgram } from '../storage/programs';
import { STATE_TABLES } from '../storage/stateTables';
import { deleteProject } from './projectLibrary';
import { selectTier } from './selectors';

let services;
let runtime;

beforeEach(async () => {
  services = createFakeServices();
  runtime = await startTestRuntime(services);
});

async function countRows(table) {
  return (await runtime.database.selectRows(`SELECT 1 FROM ${table}`)).length;
}

test('startup does not reactivate the trial when the clock is rolled back between launches', async () => {
  services.clock.advanceTime(15 * DAY_MS);
  runtime = await restartRuntime(runtime);
  services.clock.advanceTime(-14 * DAY_MS);
  runtime = await restartRuntime(runtime);
  expect(selectTier(runtime.store.getState())).toBe('free');
});

describe('unreadable data', () => {
  const acceptQuarantine = async () => {};

  beforeEach(() => fillUserData(runtime));

  test.each(STATE_TABLES)('in %s is reported and left unchanged', async (table) => {
    services.database.runQuery(`UPDATE ${table} SET data = '{"truncated'`);
    const rows = await new Promise((resolve) => {
      void startTestRuntime(
        services,
        (unreadableRows) => new Promise(() => resolve(unreadableRows)),
      );
    });
    expect(rows[0]).toMatchObject({ table, text: '{"truncated' });
    expect(services.database.runQuery(`SELECT data FROM ${table}`)[0].data).toBe('{"truncated');
  });

  test('is kept when the user continues without it', async () => {
    services.database.runQuery(`UPDATE workspace SET data = '{"name":7}'`);
    runtime = await restartRuntime(runtime, acceptQuarantine);
    runtime = await restartRuntime(runtime);
    expect(services.database.runQuery('SELECT * FROM unreadable_rows')).toEqual([
      { source_table: 'workspace', data: '{"name":7}' },
    ]);
  });

  test('does not affect the readable data', async () => {
    const expected = { ...getUserData(runtime), machines: [] };
    services.database.runQuery("UPDATE machines SET data = 'null'");
    runtime = await restartRuntime(runtime, acceptQuarantine);
    expect(getUserData(runtime)).toEqual(expected);
  });

  test('keeps the payload and the program that it refers to', async () => {
    services.database.runQuery("UPDATE saved_projects SET data = data || '!'");
    runtime = await restartRuntime(runtime, acceptQuarantine);
    expect([await countRows('project_payloads'), await countRows('programs')]).toEqual([1, 1]);
  });
});

describe('garbage collection', () => {
  const STEPS = [{ cardId: 'card', estimatedSeconds: 60 }];

  test.each([
    ['the open job', (job) => ({ workspace: { job, quote: null } })],
    ['a measured run', (job) => ({ measuredRuns: [createMeasuredRun(job)] })],
    ['the stopwatch', (job) => ({ stopwatch: createStopwatch(job, STEPS, 0) })],
  ])('keeps a program that %s refers to', async (_owner, createState) => {
    const hash = await writeProgram(runtime.database, PROGRAM_TEXT);
    runtime.store.setState(createState(createJobWithProgram(hash)));
    runtime = await restartRuntime(runtime);
    expect(await hasProgram(runtime.database, hash)).toBe(true);
  });

  test('deletes an unreferenced program', async () => {
    const hash = await writeProgram(runtime.database, PROGRAM_TEXT);
    runtime = await restartRuntime(runtime);
    expect(await hasProgram(runtime.database, hash)).toBe(false);
  });

  test('keeps the program of a saved project', async () => {
    await fillUserData(runtime);
    runtime = await restartRuntime(runtime);
    expect(await countRows('program_chunks')).toBe(1);
  });

  test('deletes the payload and the program of a deleted project', async () => {
    await fillUserData(runtime);
    deleteProject(runtime, runtime.store.getState().savedProjects[0].id);
    runtime = await restartRuntime(runtime);
    for (const table of ['project_payloads', 'programs', 'program_chunks', 'program_timings']) {
      expect(await countRows(table)).toBe(0);
    }
  });
});
