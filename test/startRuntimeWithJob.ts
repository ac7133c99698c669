import type { Job } from '../src/core/job/job';
import type { Services } from '../src/services';
import { createFakeServices } from './fakes/services';
import { startTestRuntime } from './startTestRuntime';

/** The app's state and storage without its screens, with `job` open and nothing to undo. */
export async function startRuntimeWithJob(job: Job, services: Services = createFakeServices()) {
  const runtime = await startTestRuntime(services);
  runtime.store.setState({ workspace: { job, quote: null } });
  return runtime;
}
