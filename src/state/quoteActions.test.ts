import { DAY_MS } from '../../test/fakes/clock';
import { createFakeServices } from '../../test/fakes/services';
import { createMeasuredRun } from '../../test/fixtures/measuredRuns';
import { buildQuote, createQuotedJob, EXAMPLE_QUOTE } from '../../test/fixtures/quotes';
import { startTestRuntime } from '../../test/startTestRuntime';
import { createCurrencyChanges } from '../core/quote/currencyChange';
import { findDifferingIssuedQuote, prepareCustomerQuote } from '../core/quote/issuing';
import { getPrices, priceQuote } from '../core/quote/pricing';
import { deleteMeasuredRun } from './calibrationActions';
import { startNewJob, updateIdleTime } from './jobActions';
import { editJob, undoEdit } from './projectEditing';
import { issueCustomerQuote, setUsesMeasuredCycle, updateQuote, updateShop } from './quoteActions';
import { selectQuote } from './quoteSelectors';
import { selectEstimate, selectJob } from './selectors';

let services;
let runtime;

beforeEach(async () => {
  services = createFakeServices();
  runtime = await startTestRuntime(services);
  editJob(runtime, (job) => ({ ...createQuotedJob(), id: job.id }));
});

afterEach(() => runtime.autosave.stopSaving());

const getQuote = () => selectQuote(runtime.store.getState());
const getJob = () => selectJob(runtime.store.getState());
const getPricing = () => priceQuote(getQuote(), getJob(), selectEstimate(runtime.store.getState()));

function changeMachine(changes) {
  editJob(runtime, (job) => ({ ...job, machine: { ...job.machine, ...changes } }));
}

function setIdleSeconds(seconds) {
  updateIdleTime(runtime, getJob().idleTimes[0].id, { seconds });
}

async function issueQuote() {
  const customerQuote = prepareCustomerQuote(getQuote(), getPrices(getPricing()), {
    shop: runtime.store.getState().shop,
    material: null,
    appLanguage: 'en',
    timeMs: services.clock.getTimeMs(),
  });
  await issueCustomerQuote(runtime, customerQuote);
  return customerQuote;
}

describe('defaults', () => {
  test('changing a quote to a currency keeps the rate recorded for that currency', () => {
    updateShop(runtime, { hourlyRateByCurrency: { JPY: 9000 } });
    updateQuote(runtime, createCurrencyChanges(getQuote(), 'JPY', {}));
    expect(runtime.store.getState().shop.hourlyRateByCurrency).toEqual({ JPY: 9000 });
  });

  test('the next quote starts with the last rate, margin and terms', () => {
    const changes = { hourlyRate: 82, marginPercent: 30, terms: 'Net 30' };
    updateQuote(runtime, changes);
    startNewJob(runtime);
    expect(getQuote()).toMatchObject(changes);
  });

  test('the next quote does not start with the last customer', () => {
    updateQuote(runtime, { customerName: 'Example Pumps' });
    startNewJob(runtime);
    expect(getQuote().customerName).toBe('');
  });

  test('a rate is recorded only for its own currency', () => {
    updateQuote(runtime, { currency: 'JPY', hourlyRate: 12_000 });
    startNewJob(runtime);
    expect(getQuote()).toMatchObject({ currency: 'EUR', hourlyRate: null });
  });

  test('the rate of the machine takes precedence over a recorded rate', () => {
    updateShop(runtime, { hourlyRateByCurrency: { EUR: 60 } });
    changeMachine({ hourlyRate: { amount: 90, currency: 'EUR' } });
    expect(getPricing().hourlyRate).toBe(90);
  });

  test('undo reverses the first edit of a quote', () => {
    updateQuote(runtime, { marginPercent: 40 });
    undoEdit(runtime);
    expect(getQuote().marginPercent).toBe(25);
  });
});

describe('an issued quote', () => {
  let issuedQuote;

  beforeEach(async () => {
    updateQuote(runtime, buildQuote(EXAMPLE_QUOTE));
    issuedQuote = await issueQuote();
  });

  test('keeps its prices when the cycle time changes', () => {
    setIdleSeconds(30);
    expect(getQuote().issuedQuotes[0].prices.map(({ unitPrice }) => unitPrice)).toEqual([
      10.77, 5.72, 4.94,
    ]);
  });

  test('is reported only once the live prices differ from it', () => {
    expect(findDifferingIssuedQuote(getQuote(), getPrices(getPricing()))).toBeNull();
    setIdleSeconds(30);
    expect(findDifferingIssuedQuote(getQuote(), getPrices(getPricing()))).toEqual(issuedQuote);
  });

  test('is shared again with its own number and date', async () => {
    services.clock.advanceTime(DAY_MS);
    await issueQuote();
    expect(getQuote().issuedQuotes).toEqual([issuedQuote]);
  });

  test('is kept when a changed offer takes the next number', async () => {
    updateQuote(runtime, { leadTime: '2 weeks' });
    await issueQuote();
    expect(getQuote().issuedQuotes.map(({ number }) => number)).toEqual(['Q-1001', 'Q-1002']);
  });

  test('is not reused after it expires', async () => {
    services.clock.advanceTime(31 * DAY_MS);
    expect((await issueQuote()).number).toBe('Q-1002');
  });

  test('is not removed by undo', () => {
    undoEdit(runtime);
    undoEdit(runtime);
    expect(getQuote().issuedQuotes).toEqual([issuedQuote]);
  });

  test('is on disk before it is shared', async () => {
    runtime.autosave.stopSaving();
    runtime = await startTestRuntime(services);
    expect(getQuote().issuedQuotes).toEqual([issuedQuote]);
  });
});

describe('a measured cycle', () => {
  function applyMeasuredRun(totalSeconds, includesIdleTimes) {
    runtime.store.setState({
      measuredRuns: [createMeasuredRun(getJob(), { totalSeconds, includesIdleTimes })],
    });
    setUsesMeasuredCycle(runtime, true);
  }

  test.each([
    [100, true],
    [92, false],
  ])(
    'of %d s with includesIdleTimes %s counts 8 s of idle time once',
    (seconds, includesIdleTimes) => {
      applyMeasuredRun(seconds, includesIdleTimes);
      expect(getPricing()).toMatchObject({ cycleSeconds: 100, isMeasured: true });
    },
  );

  test('is replaced by the estimate when its run is deleted', () => {
    applyMeasuredRun(10, true);
    deleteMeasuredRun(runtime, runtime.store.getState().measuredRuns[0].id);
    expect(getPricing()).toMatchObject({ cycleSeconds: expect.closeTo(88.61), isMeasured: false });
  });

  test('stays in use when the machine is calibrated', () => {
    applyMeasuredRun(100, true);
    changeMachine({ toolChangeSeconds: 9 });
    expect(getPricing().cycleSeconds).toBe(100);
  });

  test('is replaced by the estimate when the job is edited', () => {
    applyMeasuredRun(100, true);
    setIdleSeconds(9);
    expect(getPricing()).toMatchObject({ cycleSeconds: expect.closeTo(89.61), isMeasured: false });
  });
});
