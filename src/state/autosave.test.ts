import { range } from 'es-toolkit';
import { createFakeServices } from '../../test/fakes/services';
import { createBasicCard } from '../../test/fixtures/cards';
import { createTestJob } from '../../test/fixtures/jobs';
import { fillUserData, getUserData } from '../../test/fixtures/storedData';
import { startRuntimeWithJob } from '../../test/startRuntimeWithJob';
import { startTestRuntime } from '../../test/startTestRuntime';
import { replaceCard } from '../core/job/edits';
import { relocateCard } from './cardActions';
import { updateJob } from './jobActions';
import { editJob } from './projectEditing';

let services;

beforeEach(() => {
  jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate'] });
  services = createFakeServices();
});
afterEach(() => jest.useRealTimers());

async function restartAndGetJob() {
  return getUserData(await startTestRuntime(services)).workspace.job;
}

async function startWithStoredCards(main) {
  const runtime = await startRuntimeWithJob(createTestJob({ main }), services);
  await runtime.autosave.flushChanges();
  return runtime;
}

test('autosave persists every kind of user data across a restart', async () => {
  const runtime = await startTestRuntime(services);
  await fillUserData(runtime);
  expect(getUserData(await startTestRuntime(services))).toEqual(getUserData(runtime));
});

test('autosave persists a name with NUL and a lone surrogate', async () => {
  updateJob(await startTestRuntime(services), { name: 'a\0b\ud800\'"' });
  await jest.advanceTimersByTimeAsync(500);
  expect((await restartAndGetJob()).name).toBe('a\0b\ud800\'"');
});

test('autosave persists the order of cards after a move', async () => {
  const runtime = await startWithStoredCards([...'abc'].map((id) => createBasicCard({ id })));
  relocateCard(runtime, 'c', 'main', 0);
  await runtime.autosave.flushChanges();
  expect((await restartAndGetJob()).cards.main.map(({ id }) => id)).toEqual([...'cab']);
});

test('autosave is never more than 500 ms behind continuous typing', async () => {
  const runtime = await startTestRuntime(services);
  for (const timeMs of range(0, 2000, 50)) {
    updateJob(runtime, { name: String(timeMs) });
    await jest.advanceTimersByTimeAsync(50);
  }
  expect(Number((await restartAndGetJob()).name)).toBeGreaterThanOrEqual(1500);
});

test('autosave writes one row when one of 300 cards changes', async () => {
  const cards = range(300).map(() => createBasicCard());
  const runtime = await startWithStoredCards(cards);
  const countChanges = () => services.database.runQuery('SELECT total_changes() AS count')[0].count;
  const initialCount = countChanges();
  editJob(runtime, (job) => replaceCard(job, { ...cards[150], length: 7 }));
  await runtime.autosave.flushChanges();
  expect(countChanges() - initialCount).toBe(1);
});

describe('a save that changes several tables', () => {
  async function prepareSave() {
    services = createFakeServices();
    const runtime = await startTestRuntime(services);
    await fillUserData(runtime);
    const oldData = getUserData(runtime);
    const job = createTestJob({ main: [createBasicCard()], idleSeconds: 9 });
    runtime.store.setState({ workspace: { job, quote: null }, machines: [], savedProjects: [] });
    return { runtime, oldData, newData: getUserData(runtime) };
  }

  async function listSaveStatements() {
    const { runtime } = await prepareSave();
    const startIndex = services.database.statements.length;
    await runtime.autosave.flushChanges();
    return services.database.statements.slice(startIndex);
  }

  test('is one transaction', async () => {
    const keywords = (await listSaveStatements()).map((sql) => sql.split(' ')[0]);
    expect(keywords.join(' ')).toMatch(/^BEGIN( DELETE| INSERT){6,} COMMIT$/);
  });

  test('leaves all the old data, whichever statement fails', async () => {
    for (const offset of (await listSaveStatements()).keys()) {
      const { runtime, oldData } = await prepareSave();
      services.database.failStatement(offset);
      await runtime.autosave.flushChanges();
      expect(getUserData(await startTestRuntime(services))).toEqual(oldData);
    }
  });

  test('writes all the new data on the next attempt, whichever statement failed', async () => {
    for (const offset of (await listSaveStatements()).keys()) {
      const { runtime, newData } = await prepareSave();
      services.database.failStatement(offset);
      await runtime.autosave.flushChanges();
      await runtime.autosave.flushChanges();
      expect(getUserData(await startTestRuntime(services))).toEqual(newData);
    }
  });
});

describe('on a full disk', () => {
  let runtime;

  beforeEach(async () => {
    runtime = await startWithStoredCards([createBasicCard()]);
    services.database.setDiskFull(true);
    updateJob(runtime, { name: 'Shaft' });
    await jest.advanceTimersByTimeAsync(10_000);
  });

  test('reports the failure', () => {
    expect(runtime.store.getState().hasSaveFailed).toBe(true);
  });

  test('makes fewer than 100 attempts in a shift of continuous editing', async () => {
    for (const index of range(8 * 60)) {
      updateJob(runtime, { name: String(index) });
      await jest.advanceTimersByTimeAsync(60_000);
    }
    expect(services.database.statements.filter((sql) => sql === 'BEGIN').length).toBeLessThan(100);
  });

  test('still starts with the old data', async () => {
    expect((await restartAndGetJob()).cards.main).toHaveLength(1);
  });

  test('retries without a further edit once there is space', async () => {
    services.database.setDiskFull(false);
    await jest.advanceTimersByTimeAsync(10_000);
    expect(runtime.store.getState().hasSaveFailed).toBe(false);
    expect((await restartAndGetJob()).name).toBe('Shaft');
  });
});
