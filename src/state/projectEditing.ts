import { isEqual } from 'es-toolkit/predicate/isEqual';
import { exceedsCardLimit, type Job } from '../core/job/job';
import type { Machine } from '../core/motion/machine';
import type { Project } from '../core/project/project';
import { authorizeRequest } from './authorize';
import { selectSavedMachine, storeMachine } from './machineLibrary';
import type { Runtime } from './runtime';
import type { UndoStep } from './transientState';

const MAX_UNDO_STEPS = 100;

/** `needsUpgrade` has already opened Upgrade; the caller reports `tooManyCards`. */
export type EditResult = 'applied' | 'needsUpgrade' | 'tooManyCards';

type StackName = 'past' | 'future';

interface EditOptions {
  /** Consecutive edits in one group are one undo step, as are the keystrokes in one field. */
  undoGroup?: string;
  /** The saved machine as it was, where the caller changes it along with the job. */
  previousSavedMachine?: Machine;
}

function authorizeCardChanges(runtime: Runtime, before: Job, after: Job): boolean {
  return authorizeRequest(runtime, {
    type: 'changeCards',
    before: before.cards,
    after: after.cards,
  });
}

/** The single entry point for the user's edits to the workspace. */
export function editProject(
  runtime: Runtime,
  applyEdit: (project: Project) => Project,
  { undoGroup, previousSavedMachine }: EditOptions = {},
): EditResult {
  const { workspace, history } = runtime.store.getState();
  const edited = applyEdit(workspace);
  if (isEqual(edited, workspace)) return 'applied';
  if (exceedsCardLimit(edited.job)) return 'tooManyCards';

  const newStep = { project: workspace, savedMachine: previousSavedMachine };
  const continuesGroup = undoGroup === history.openGroup;
  const past = continuesGroup ? history.past : [...history.past, newStep].slice(-MAX_UNDO_STEPS);
  // A step is authorised as a whole, so a tool that the editor made a fixed time may change back.
  const initialProject = past[past.length - 1].project;
  if (!authorizeCardChanges(runtime, initialProject.job, edited.job)) return 'needsUpgrade';

  // A group that ends where it began, as after Revert, leaves nothing to undo.
  const isReverted = continuesGroup && isEqual(edited, initialProject);
  runtime.store.setState({
    workspace: edited,
    history: isReverted
      ? { past: past.slice(0, -1), future: [], openGroup: null }
      : { past, future: [], openGroup: undoGroup ?? null },
  });
  return 'applied';
}

export function editJob(
  runtime: Runtime,
  applyEdit: (job: Job) => Job,
  options?: EditOptions,
): EditResult {
  return editProject(runtime, (project) => ({ ...project, job: applyEdit(project.job) }), options);
}

/** Runs `applyEdit` on the workspace and on every undo step, for a fact that undo must not reverse. */
export function editProjectPermanently(
  { store }: Runtime,
  applyEdit: (project: Project) => Project,
): void {
  const editSteps = (steps: UndoStep[]) =>
    steps.map((step) => ({ ...step, project: applyEdit(step.project) }));
  store.setState(({ workspace, history }) => ({
    workspace: applyEdit(workspace),
    history: { ...history, past: editSteps(history.past), future: editSteps(history.future) },
  }));
}

export function closeUndoGroup({ store }: Runtime): void {
  store.setState(({ history }) => ({ history: { ...history, openGroup: null } }));
}

/** Restores the last step of the `source` stack, and adds the step that reverses it to `target`. */
function restoreStep(runtime: Runtime, source: StackName, target: StackName): void {
  const state = runtime.store.getState();
  const { workspace, history } = state;
  const step = history[source].at(-1);
  if (!step) return;
  // A job that New job or Load replaced is restored with its locks, so it adds no tool.
  const isSameJob = step.project.job.id === workspace.job.id;
  if (isSameJob && !authorizeCardChanges(runtime, workspace.job, step.project.job)) return;

  // A machine that has been deleted since stays deleted.
  const savedMachine = step.savedMachine && selectSavedMachine(state, step.savedMachine.id);
  if (step.savedMachine && savedMachine) storeMachine(runtime, step.savedMachine);
  runtime.store.setState({
    workspace: step.project,
    history: {
      ...history,
      [source]: history[source].slice(0, -1),
      [target]: [...history[target], { project: workspace, savedMachine }],
      openGroup: null,
    },
  });
}

export function undoEdit(runtime: Runtime): void {
  restoreStep(runtime, 'past', 'future');
}

export function redoEdit(runtime: Runtime): void {
  restoreStep(runtime, 'future', 'past');
}
