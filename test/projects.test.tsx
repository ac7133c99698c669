import { screen } from '@testing-library/react-native';
import { editJob } from '../src/state/projectEditing';
import { loadProject, saveProject } from '../src/state/projectLibrary';
import { purchasePro } from '../src/state/purchaseActions';
import { DAY_MS } from './fakes/clock';
import { createFakeServices } from './fakes/services';
import { createFixedCard } from './fixtures/cards';
import { createTestJob } from './fixtures/jobs';
import { buildQuote, createQuotedJob, EXAMPLE_QUOTE } from './fixtures/quotes';
import { pressControl, renderApp, typeInField } from './renderApp';
import { startTestRuntime } from './startTestRuntime';

let services;

/** "Shaft a/b" (01:29) is saved, and "Bush" (00:05) is open and unsaved. */
async function renderAppWithProjects(prepareRuntime) {
  services = createFakeServices();
  const runtime = await startTestRuntime(services);
  runtime.store.setState({
    workspace: { job: createQuotedJob(), quote: buildQuote(EXAMPLE_QUOTE) },
  });
  await saveProject(runtime, 'Shaft a/b');
  const job = { ...createTestJob({ main: [createFixedCard()] }), name: 'Bush' };
  runtime.store.setState({ workspace: { job, quote: null } });
  services.clock.advanceTime(DAY_MS);
  await prepareRuntime?.(runtime);
  await runtime.autosave.flushChanges();
  await renderApp(services);
}

async function openProjects(prepareRuntime) {
  await renderAppWithProjects(prepareRuntime);
  await pressControl('Projects');
  await screen.findByLabelText('Search');
}

async function chooseProjectAction(action) {
  await pressControl('Actions: Shaft a/b');
  await pressControl(action);
}

/** Each row as "name cycle-time". */
function listRows() {
  return screen.queryAllByLabelText(/Mar 2026/).map((row) => {
    const [name, , , cycleTime] = row.props.accessibilityLabel.split(', ');
    return `${name} ${cycleTime}`;
  });
}

test('a row shows name, date, cycle time and price', async () => {
  await openProjects();
  expect(screen.getByLabelText(/^Shaft a.b,/)).toHaveTextContent(/Mar 2026.*01:29€10.77 at 50 pcs/);
});

test.each([
  ['Replace', ['Shaft a/b 00:05']],
  ['Keep both', ['Shaft a/b (2) 00:05', 'Shaft a/b 01:29']],
])('Save as under a taken name offers %s', async (answer, expectedRows) => {
  await openProjects();
  await pressControl('Save current as…');
  await typeInField('Name', 'Shaft a/b');
  await pressControl('Save');
  await pressControl(answer);
  expect(listRows()).toEqual(expectedRows);
});

test.each([
  ['Save and load', ['Bush 00:05', 'Shaft a/b 01:29']],
  ['Discard', ['Shaft a/b 01:29']],
])('loading over unsaved work offers %s', async (answer, expectedRows) => {
  await openProjects();
  await chooseProjectAction('Load');
  await pressControl(answer);
  expect(await screen.findByTestId('cycle-time')).toHaveTextContent('01:29');
  await pressControl('Projects');
  expect(listRows()).toEqual(expectedRows);
});

test('Save and load requires confirmation to overwrite the project being loaded', async () => {
  await openProjects(async (runtime) => {
    await loadProject(runtime, runtime.store.getState().savedProjects[0].id);
    editJob(runtime, (job) => ({ ...job, idleTimes: [] }));
  });
  await chooseProjectAction('Load');
  await pressControl('Save and load');
  await pressControl('Keep both');
  expect(await screen.findByTestId('cycle-time')).toHaveTextContent('01:29');
});

test.each([
  ['Cancel', '00:05'],
  ['Save and start new', '00:00'],
])('New job over unsaved work offers %s', async (answer, expectedCycleTime) => {
  await renderAppWithProjects();
  await pressControl('Job menu');
  await pressControl('New job');
  await pressControl(answer);
  expect(screen.getByTestId('cycle-time')).toHaveTextContent(expectedCycleTime);
});

test('search finds a renamed project by words in any order, without accents', async () => {
  await openProjects((runtime) => saveProject(runtime, 'Bush'));
  await chooseProjectAction('Rename');
  await typeInField('Name', 'Hülse M20');
  await pressControl('Save');
  await typeInField('Search', 'm20 hul');
  expect(listRows()).toEqual(['Hülse M20 01:29']);
});

test('deleting can be undone', async () => {
  await openProjects();
  await chooseProjectAction('Delete');
  expect(listRows()).toEqual([]);
  await pressControl('Undo');
  expect(listRows()).toEqual(['Shaft a/b 01:29']);
});

test('an exported file is named after its project', async () => {
  await openProjects();
  await chooseProjectAction('Export file');
  expect(services.device.sharedFiles).toMatchObject([{ fileName: 'Shaft a_b.json' }]);
});

test('a random text file is not recognised and leaves the list unchanged', async () => {
  await openProjects(purchasePro);
  services.device.queueFile('notes.txt', 'Order more inserts');
  await pressControl('Import file');
  expect(screen.getByText('File not recognised')).toBeOnTheScreen();
  expect(screen.getByText('The file is not JSON text in UTF-8.')).toBeOnTheScreen();
  await pressControl('Close');
  expect(listRows()).toEqual(['Shaft a/b 01:29']);
});

test('cancelling the file picker shows no error', async () => {
  await openProjects();
  await pressControl('Import file');
  expect(screen.queryByLabelText('Close')).toBeNull();
});

test('after the trial the list stays and its actions open Upgrade', async () => {
  await openProjects(() => services.clock.advanceTime(14 * DAY_MS));
  await chooseProjectAction('Load');
  expect(await screen.findByLabelText('Buy')).toBeOnTheScreen();
});
