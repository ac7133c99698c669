import { DAY_MS } from '../../test/fakes/clock';
import { createFakeServices } from '../../test/fakes/services';
import {
  createSurfacingProgram,
  HEIDENHAIN_PROGRAM,
  MACHINE_CODE_PROGRAM,
  MAIN_CHANNEL_PROGRAM,
  MILL_PROGRAM,
  SHAFT_PROGRAM,
  SUB_CHANNEL_PROGRAM,
  UNITLESS_PROGRAM,
} from '../../test/fixtures/importPrograms';
import { importSelection, importText, openText, waitForEstimate } from '../../test/importProgram';
import { startTestRuntime } from '../../test/startTestRuntime';
import {
  estimateImport,
  findChannelToPick,
  listQuestions,
  setAnswer,
} from '../core/job/programImport';
import { addIdleTime, startNewJob } from './jobActions';
import {
  addSecondChannel,
  finishImport,
  startImport,
  timeChoices,
  timeImport,
} from './programImport';
import { undoEdit } from './projectEditing';
import { selectEstimate, selectJob } from './selectors';

let services;
let runtime;

beforeEach(async () => {
  services = createFakeServices();
  runtime = await startTestRuntime(services);
});

afterEach(() => runtime.autosave.stopSaving());

const getJob = () => selectJob(runtime.store.getState());
const listCardNames = () => getJob().cards.main.map((card) => card.name);
const listStoredPrograms = () => services.database.runQuery('SELECT hash FROM programs');

async function openFile(content, { sizeBytes, controls } = {}) {
  services.device.queueFile('part.nc', content, sizeBytes);
  return startImport(runtime, await services.device.pickFile(), controls);
}

describe('opening a file', () => {
  test('a character that spans two read ranges is decoded', async () => {
    const text = `(${'Ø'.repeat(140_000)})\n${SHAFT_PROGRAM}`;

    const { channels } = await openFile(text);

    expect(channels[0].file.text).toBe(text);
  });

  test.each([
    ['tooLarge', SHAFT_PROGRAM, 50 * 1024 * 1024 + 1],
    ['binaryFile', new Uint8Array([0x89, 0x50, 0x4e, 0x47, 0, 0, 0, 13, 1, 2, 3]), undefined],
    ['notAProgram', '', undefined],
    ['heidenhain', HEIDENHAIN_PROGRAM, undefined],
  ])('refuses with %s', async (code, content, sizeBytes) => {
    await expect(openFile(content, { sizeBytes })).rejects.toMatchObject({ refusal: { code } });
  });

  test('an abort stops the reading', async () => {
    const controls = { signal: AbortSignal.abort() };

    await expect(openFile(SHAFT_PROGRAM, { controls })).rejects.toThrow('aborted');
  });

  test('a dump of several programs needs a choice', async () => {
    expect(findChannelToPick(await openText(runtime, SHAFT_PROGRAM + SUB_CHANNEL_PROGRAM))).toBe(0);
  });

  test('a mill program takes a mill when the job is empty', async () => {
    expect((await openText(runtime, MILL_PROGRAM)).machine.type).toBe('mill');
  });

  test('a job with cards keeps its machine', async () => {
    await importText(runtime, SHAFT_PROGRAM);

    expect((await openText(runtime, MILL_PROGRAM)).machine.id).toBe('twinSpindleLathe');
  });
});

describe('timing', () => {
  test('an abort during the run gives no result', async () => {
    const selection = await openText(runtime, createSurfacingProgram(100_000));
    const controller = new AbortController();
    const controls = { signal: controller.signal, onProgress: () => controller.abort() };

    expect(await timeImport(runtime, selection, controls)).toBeNull();
  });

  test('a refusal during the run reaches the caller', async () => {
    const selection = await openText(runtime, 'O1\nG21\nG0 X1.\nM98 P2\nM30\nO2\nM98 P2\nM99\n');

    await expect(timeImport(runtime, selection)).rejects.toMatchObject({
      refusal: { code: 'recursionTooDeep' },
    });
  });

  test('each answer has its own time', async () => {
    // Z-50 is 50 mm (15 s) or 0.050 mm. The drill's 12 s are the same under both.
    const selection = await openText(runtime, SHAFT_PROGRAM.replace('Z-50.', 'Z-50'));

    const timingsByChoice = await timeChoices(runtime, selection);

    expect(estimateImport(timingsByChoice.get('whole'), {}).secondsByCause.cut).toBeCloseTo(27, 0);
    expect(estimateImport(timingsByChoice.get('increments'), {}).secondsByCause.cut).toBeCloseTo(
      12,
      0,
    );
  });
});

describe('finishing', () => {
  test('each tool becomes a card that has its time at once', async () => {
    await importText(runtime, SHAFT_PROGRAM);

    const { cards } = selectEstimate(runtime.store.getState());
    expect(cards.main.map(({ card, timing }) => [card.name, timing.secondsByCause.cut])).toEqual([
      ['T1 ROUGH', expect.closeTo(15, 0)],
      ['T2 DRILL', expect.closeTo(12, 0)],
    ]);
  });

  test("an unnamed job takes the program's name", async () => {
    await importText(runtime, SHAFT_PROGRAM);

    expect(getJob().name).toBe('SHAFT');
  });

  test('the parts that a program makes raise the output, not the time', async () => {
    await importText(runtime, 'G21 G99\nG4 U60.\nM30\n', { partsPerCycle: 4 });

    expect(await waitForEstimate(runtime)).toMatchObject({ cycleSeconds: 60, partsPerHour: 240 });
  });

  test('adding keeps the earlier cards', async () => {
    await importText(runtime, SHAFT_PROGRAM);
    await importText(runtime, SHAFT_PROGRAM.replace('ROUGH', 'FACE'));

    expect(listCardNames()).toEqual(['T1 ROUGH', 'T2 DRILL', 'T1 FACE', 'T2 DRILL']);
  });

  test('replacing removes the earlier cards and keeps the idle times', async () => {
    await importText(runtime, SHAFT_PROGRAM);
    addIdleTime(runtime, 'Bar pull');

    await importText(runtime, SHAFT_PROGRAM.replace('ROUGH', 'FACE'), { mode: 'replace' });

    expect(getJob()).toMatchObject({
      cards: { main: [{ name: 'T1 FACE' }, { name: 'T2 DRILL' }] },
      idleTimes: [{ label: 'Bar pull' }],
    });
  });

  test('one undo restores the job, its machine included', async () => {
    const jobBefore = getJob();
    await importText(runtime, MILL_PROGRAM, { partsPerCycle: 4 });

    undoEdit(runtime);

    expect(getJob()).toEqual(jobBefore);
  });

  test('a program that cannot be stored adds no cards', async () => {
    services.database.setDiskFull(true);

    await expect(importText(runtime, SHAFT_PROGRAM)).rejects.toThrow('disk is full');
    expect(listCardNames()).toEqual([]);
  });

  test('an abort while storing adds no cards', async () => {
    const timedImport = await timeImport(runtime, await openText(runtime, SHAFT_PROGRAM));
    const settings = { mode: 'add', partsPerCycle: 1, secondsByNote: {} };

    const result = finishImport(runtime, timedImport, settings, { signal: AbortSignal.abort() });

    await expect(result).rejects.toThrow('aborted');
    expect(listCardNames()).toEqual([]);
  });

  test('the same text is stored once', async () => {
    await importText(runtime, SHAFT_PROGRAM);
    await importText(runtime, SHAFT_PROGRAM);

    expect(listStoredPrograms()).toHaveLength(1);
  });

  test('more than 500 cards on a spindle are refused', async () => {
    const text = `G21 G99\n${'T0101\nG4 U1.\nT0202\nG4 U1.\n'.repeat(130)}M30\n`;
    await importText(runtime, text);

    expect(await importText(runtime, text)).toBe('tooManyCards');
    expect(getJob().cards.main).toHaveLength(260);
  });

  test('a trial that ends during the import adds nothing', async () => {
    const selection = await openText(runtime, SHAFT_PROGRAM);
    services.clock.advanceTime(14 * DAY_MS);

    expect(await importSelection(runtime, selection)).toBe('needsUpgrade');
    expect(listCardNames()).toEqual([]);
  });
});

describe('two channels', () => {
  test('two files run in parallel and synchronise at their wait', async () => {
    const main = await openText(runtime, MAIN_CHANNEL_PROGRAM);
    await importSelection(
      runtime,
      await addSecondChannel(main, { name: 'sub.nc', text: SUB_CHANNEL_PROGRAM }),
    );

    // The longer dwell before the wait is 25 s, and the longer one after it 20 s.
    expect(await waitForEstimate(runtime)).toMatchObject({ cycleSeconds: 45, status: 'complete' });
  });

  test('one file with both channels fills Main and Sub', async () => {
    await importText(runtime, MAIN_CHANNEL_PROGRAM + SUB_CHANNEL_PROGRAM);

    const { cards } = await waitForEstimate(runtime);
    expect(cards.main.map(({ seconds }) => seconds)).toEqual([10, 0, 20]);
    expect(cards.sub.map(({ seconds }) => seconds)).toEqual([25, 0, 5]);
  });

  test('the split at a wait adds no tool change', async () => {
    await importText(
      runtime,
      MAIN_CHANNEL_PROGRAM.replace('G99', 'G99 T0101') + SUB_CHANNEL_PROGRAM,
    );

    const { secondsByCause } = await waitForEstimate(runtime);
    expect(secondsByCause.toolChange).toBe(getJob().machine.toolChangeSeconds);
  });
});

describe('defaults recorded on the machine', () => {
  test('an answer is the likely one in a later job', async () => {
    await importSelection(
      runtime,
      setAnswer(await openText(runtime, UNITLESS_PROGRAM), 'units', 'inch'),
    );
    startNewJob(runtime);

    expect(listQuestions(await openText(runtime, UNITLESS_PROGRAM))).toMatchObject([
      { kind: 'units', likely: 'inch', isRemembered: true },
    ]);
  });

  test("a later answer leaves an earlier program's time unchanged", async () => {
    await importSelection(
      runtime,
      setAnswer(await openText(runtime, UNITLESS_PROGRAM), 'units', 'mm'),
    );
    const secondsBefore = (await waitForEstimate(runtime)).cards.main[0].seconds;

    await importSelection(
      runtime,
      setAnswer(await openText(runtime, UNITLESS_PROGRAM), 'units', 'inch'),
    );

    expect((await waitForEstimate(runtime)).cards.main[0].seconds).toBe(secondsBefore);
  });

  test('an M-code without seconds makes the total incomplete', async () => {
    await importText(runtime, MACHINE_CODE_PROGRAM);

    expect((await waitForEstimate(runtime)).status).toBe('incomplete');
  });

  test("an M-code's seconds count once for each call", async () => {
    await importText(runtime, MACHINE_CODE_PROGRAM, { secondsByNote: { 'unknownMCode:M69': 3 } });

    expect((await waitForEstimate(runtime)).secondsByCause.dwell).toBeCloseTo(6);
  });

  test("an M-code's seconds apply in a later job", async () => {
    await importText(runtime, MACHINE_CODE_PROGRAM, { secondsByNote: { 'unknownMCode:M69': 3 } });
    startNewJob(runtime);

    await importText(runtime, MACHINE_CODE_PROGRAM);

    expect(await waitForEstimate(runtime)).toMatchObject({
      status: 'complete',
      secondsByCause: { dwell: expect.closeTo(6) },
    });
  });
});
