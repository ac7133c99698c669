import { difference, range } from 'es-toolkit';
import { createFakeServices } from '../../test/fakes/services';
import { createFixedCard } from '../../test/fixtures/cards';
import { createTestJob } from '../../test/fixtures/jobs';
import { createMeasuredRun } from '../../test/fixtures/measuredRuns';
import { createJobWithProgram, fillUserData, getUserData } from '../../test/fixtures/storedData';
import { startTestRuntime } from '../../test/startTestRuntime';
import { readProgram, writeProgram } from '../storage/programs';
import { exportBackup, restoreBackup } from './backupActions';
import { startNewJob } from './jobActions';
import { editJob } from './projectEditing';
import { saveProject } from './projectLibrary';
import { purchasePro } from './purchaseActions';

let source;
let target;

beforeEach(async () => {
  source = await startTestRuntime(createFakeServices());
  target = await startTestRuntime(createFakeServices());
  await fillUserData(source);
});

async function createBackupText() {
  await exportBackup(source, 'backup.jsonl');
  return source.services.device.sharedFiles.at(-1).text;
}

async function restoreText(text, sizeBytes) {
  target.services.device.queueFile('backup.jsonl', text, sizeBytes);
  return restoreBackup(target, await target.services.device.pickFile(), 'Untitled job');
}

const listNames = () => getUserData(target).savedProjects.map(({ name }) => name);

test('restoreBackup restores every table except the entitlement and the timing cache', async () => {
  const { runQuery } = source.services.database;
  runQuery("INSERT INTO unreadable_rows VALUES ('tools', '{truncated')");
  await restoreText(await createBackupText());

  const tables = runQuery("SELECT name FROM sqlite_master WHERE type = 'table'").map(
    ({ name }) => name,
  );
  for (const table of difference(tables, ['entitlement', 'program_timings'])) {
    const columns = table === 'programs' ? '*' : 'length(data) AS size';
    const sql = `SELECT '${table}' AS name, ${columns} FROM ${table} ORDER BY 2`;
    // A new table fails here until `fillUserData` gives it a row.
    expect(runQuery(sql)[0]?.name).toBe(table);
    expect(target.services.database.runQuery(sql)).toEqual(runQuery(sql));
  }
});

test('restoreBackup gives a new device the same user data', async () => {
  await restoreText(await createBackupText());
  expect(getUserData(await startTestRuntime(target.services))).toEqual(getUserData(source));
});

test('exportBackup omits the purchase', async () => {
  await purchasePro(source);
  expect(await createBackupText()).not.toMatch(/fake-purchase-token|firstLaunchAt/);
});

test('restoreBackup restores multi-byte text that spans several read ranges', async () => {
  const text = `(${'加'.repeat(800_000)})`;
  const hash = await writeProgram(source.database, text);
  source.store.setState({ measuredRuns: [createMeasuredRun(createJobWithProgram(hash))] });
  await restoreText(await createBackupText());
  expect((await readProgram(target.database, hash)) === text).toBe(true);
});

test('restoreBackup restores more projects than one transaction takes', async () => {
  for (const seconds of range(60)) {
    editJob(source, () => createTestJob({ main: [createFixedCard({ seconds })] }));
    await saveProject(source, `Pin ${seconds}`);
  }
  await restoreText(await createBackupText());
  expect(target.services.database.runQuery('SELECT 1 FROM project_payloads')).toHaveLength(61);
});

test('restoreBackup reads a backup with a byte-order mark and CRLF', async () => {
  await restoreText(`\ufeff${(await createBackupText()).replaceAll('\n', '\r\n')}`);
  expect(listNames()).toEqual(['Flange']);
});

test('restoreBackup skips and reports a project whose program was altered', async () => {
  const report = await restoreText((await createBackupText()).replace('F100.', 'F900.'));
  expect(report).toEqual({ addedProjectCount: 0, damagedProjectCount: 1 });
});

test("restoreBackup does not link the backup's open job to a newer saved version of it", async () => {
  await saveProject(source, 'Bush', 'bush');
  editJob(target, () => createTestJob({ main: [createFixedCard()] }));
  await saveProject(target, 'Bush', 'bush');
  startNewJob(target);
  await restoreText(await createBackupText());
  expect(getUserData(target).workspace.job).toMatchObject({
    name: 'Bush',
    id: expect.not.stringMatching(/^bush$/),
  });
});

test('restoreBackup puts restored runs before later ones, since calibration fits the latest', async () => {
  const createRun = (id, measuredAt) => createMeasuredRun(createTestJob(), { id, measuredAt });
  source.store.setState({ measuredRuns: [createRun('old', '2025-01-01T08:00:00.000Z')] });
  target.store.setState({ measuredRuns: [createRun('new', '2026-01-01T08:00:00.000Z')] });
  await restoreText(await createBackupText());
  expect(getUserData(target).measuredRuns.map(({ id }) => id)).toEqual(['old', 'new']);
});

describe('on a device that has other versions of the same data', () => {
  let original;

  beforeEach(async () => {
    const { savedProjects, machines, workspace } = getUserData(source);
    source.store.setState({
      measuredRuns: [createMeasuredRun({ ...workspace.job, machine: machines[0] })],
    });
    editJob(target, () => createTestJob({ main: [createFixedCard()] }));
    await saveProject(target, 'Flange', savedProjects[0].id);
    target.store.setState(({ shop, userCuttingData }) => ({
      machines: [{ ...machines[0], toolChangeSeconds: 9 }],
      userCuttingData: { ...userCuttingData, values: { 'C45/turning/carbide': { feedMm: 0.1 } } },
      shop: { ...shop, nextQuoteNumber: 1005 },
    }));
    original = getUserData(target);
    await restoreText(await createBackupText());
  });

  test('overwrites nothing', () => {
    expect(getUserData(target)).toMatchObject({
      workspace: original.workspace,
      userCuttingData: original.userCuttingData,
      savedProjects: expect.arrayContaining(original.savedProjects),
      machines: expect.arrayContaining(original.machines),
    });
  });

  test("adds the other version and the backup's open job as projects", () => {
    expect(listNames()).toEqual(['Flange', 'Flange (2)', 'Untitled job']);
  });

  test('gives the measured runs to the added copy of their machine', () => {
    const { machines, measuredRuns } = getUserData(target);
    expect(machines[1]).toMatchObject({ name: 'Cell 2 (2)', id: measuredRuns[0].job.machine.id });
  });

  test('never reuses a quote number', () => {
    expect(getUserData(target).shop.nextQuoteNumber).toBe(2040);
  });

  test('adds nothing the second time', async () => {
    const expected = getUserData(target);
    await restoreText(await createBackupText());
    expect(getUserData(target)).toEqual(expected);
  });
});

test.each([
  ['truncated inside a line', (text) => text.slice(0, -40), 'damaged'],
  [
    'truncated between lines',
    (text) => text.slice(0, text.indexOf('{"type":"userData"')),
    'damaged',
  ],
  [
    'from a newer app',
    (text) => text.replace('"schemaVersion":1', '"schemaVersion":2'),
    'newerVersion',
  ],
  [
    'with an invalid value',
    (text) => text.replace('"totalSeconds":61', '"totalSeconds":1e999'),
    'invalidValue',
  ],
  ['that is another file', () => '{"schemaVersion":1}', 'notBackup'],
  ['that is empty', () => '', 'empty'],
])(
  'restoreBackup refuses a backup %s and changes nothing',
  async (_description, alterText, cause) => {
    const expected = getUserData(target);
    await expect(restoreText(alterText(await createBackupText()))).rejects.toThrow(cause);
    expect(getUserData(target)).toEqual(expected);
  },
);

test('restoreBackup refuses a backup over 1 GB', async () => {
  await expect(restoreText(await createBackupText(), 1024 ** 3 + 1)).rejects.toThrow('tooLarge');
});
