import { orderBy } from 'es-toolkit/array/orderBy';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import type { JobEstimate } from '../../core/job/estimate';
import type { Machine } from '../../core/motion/machine';
import type { Project } from '../../core/project/project';
import { getMachineRate, priceQuote, type Pricing } from '../../core/quote/pricing';
import { getJobTitle } from '../../i18n/jobText';
import type { Locale } from '../../i18n/locale';
import { getMachineStatus, getMachineTitle } from '../../i18n/machineText';
import { selectMachines } from '../../state/machineLibrary';
import { estimateJobWithPrograms } from '../../state/programTiming';
import { readSavedProject, selectHasUnsavedWork } from '../../state/projectLibrary';
import type { AppState, Runtime } from '../../state/runtime';

export const VARIANT_LETTERS = ['A', 'B', 'C'];
export const MIN_VARIANT_COUNT = 2;

/** A selectable source of a project to compare. */
export interface VariantOption {
  label: string;
  detail?: string;
  readProject(runtime: Runtime): Project | Promise<Project>;
}

export interface Variant extends Project {
  letter: string;
  estimate: JobEstimate;
  pricing: Pricing | null;
}

/** The first two options are the likeliest pair: the job as it was saved, and as it is now. */
export function listProjectOptions(state: AppState, locale: Locale): VariantOption[] {
  const { workspace, savedProjects, history } = state;
  const savedOptions = orderBy(
    savedProjects,
    [({ id }) => id === workspace.job.id, 'savedAt'],
    ['desc'],
  ).map(({ id, name, savedAt }): VariantOption => ({
    label: name,
    detail: locale.formatDateTime(savedAt),
    readProject: (runtime) => readSavedProject(runtime, id),
  }));
  const currentOption: VariantOption = {
    label: locale.t('projects.openJob'),
    detail: getJobTitle(workspace.job.name, locale),
    readProject: () => workspace,
  };
  const previousOptions = history.past
    .slice(-1)
    .map(({ project }) => project)
    .filter(({ job }) => job.id === workspace.job.id)
    .map((project) => ({
      label: locale.t('compare.beforeLastChange'),
      readProject: () => project,
    }));

  const options: VariantOption[] = [...savedOptions, ...previousOptions];
  options.splice(selectHasUnsavedWork(state) ? 1 : savedOptions.length, 0, currentOption);
  return options;
}

/** A machine without an hourly rate of its own is priced at the rate that the quote uses now. */
function moveProjectToMachine({ job, quote }: Project, machine: Machine): Project {
  const movedJob = { ...job, machine };
  if (!quote) return { job: movedJob, quote };
  const { currency } = quote;
  const hourlyRate =
    getMachineRate(machine, currency) ?? quote.hourlyRate ?? getMachineRate(job.machine, currency);
  return { job: movedJob, quote: { ...quote, hourlyRate } };
}

/** The job's own machine, then the others from the most similar. */
export function listMachineOptions(state: AppState, locale: Locale): VariantOption[] {
  const { workspace } = state;
  const jobMachine = workspace.job.machine;
  const otherMachines = orderBy(
    selectMachines(state).filter((machine) => !isEqual(machine, jobMachine)),
    [
      ({ type }) => type === jobMachine.type,
      ({ hasSubSpindle }) => hasSubSpindle === jobMachine.hasSubSpindle,
    ],
    ['desc'],
  );
  const title = getMachineTitle(jobMachine, locale);
  const differsFromSaved = otherMachines.some(({ id }) => id === jobMachine.id);
  return [
    {
      label: differsFromSaved ? locale.t('compare.jobMachine', { machine: title }) : title,
      detail: getMachineStatus(jobMachine, locale),
      readProject: () => workspace,
    },
    ...otherMachines.map((machine) => ({
      label: getMachineTitle(machine, locale),
      detail: getMachineStatus(machine, locale),
      readProject: () => moveProjectToMachine(workspace, machine),
    })),
  ];
}

/** Rejects when a saved project is unreadable. */
export function loadVariants(
  runtime: Runtime,
  options: VariantOption[],
  signal?: AbortSignal,
): Promise<Variant[]> {
  return Promise.all(
    options.map(async (option, index) => {
      const { job, quote } = await option.readProject(runtime);
      const estimate = await estimateJobWithPrograms(runtime, job, signal);
      const pricing = quote && priceQuote(quote, job, estimate);
      return { letter: VARIANT_LETTERS[index], job, quote, estimate, pricing };
    }),
  );
}
