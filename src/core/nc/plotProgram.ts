import { sumBy } from 'es-toolkit/math/sumBy';
import type { Machine } from '../motion/machine';
import { PathRecorder, type ToolPath } from '../motion/pathRecorder';
import type { SteppedTask } from '../steppedTask';
import type { ProgramOptions } from './programOptions';
import { runProgram } from './runProgram';

const MAX_POINTS_PER_SECTION = 6000;
/** The number of points that a phone draws without a noticeable delay. */
const MAX_POINT_COUNT = 20_000;

class SectionPathRecorder extends PathRecorder {
  takeSection(): ToolPath {
    return this.takePath();
  }
}

/** The path of each section that `timeProgram` returns. Throws `ProgramRefusedError`. */
export function* plotProgram(
  text: string,
  machine: Machine,
  options: ProgramOptions,
): SteppedTask<ToolPath[]> {
  function* recordPaths(maxPointsPerSection: number): SteppedTask<ToolPath[]> {
    const recorder = new SectionPathRecorder(machine.homeMm, maxPointsPerSection);
    const run = yield* runProgram(text, machine, options, recorder);
    return run.sections.map((section) => section.timing);
  }

  const paths = yield* recordPaths(MAX_POINTS_PER_SECTION);
  if (sumBy(paths, (path) => path.length) <= MAX_POINT_COUNT) return paths;
  // Only a whole run shows how many sections have to share the points.
  return yield* recordPaths(Math.floor(MAX_POINT_COUNT / paths.length));
}
