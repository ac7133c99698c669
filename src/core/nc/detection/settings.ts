import { uniq } from 'es-toolkit/array/uniq';
import { without } from 'es-toolkit/array/without';
import { median } from 'es-toolkit/math/median';
import { MM_PER_INCH } from '../../cutting/units';
import type { Machine, MachineType } from '../../motion/machine';
import type { Dialect, IntegerMode, ProgramUnits } from '../../motion/ncSettings';
import { FANUC_STYLE_DIALECTS, isFanucStyle, RS274_DIALECTS, STATION_DIVISOR } from '../dialects';
import type { ProgramOptions } from '../programOptions';
import type { Program } from '../syntax/programFile';
import { preferDialects } from './evidence';
import type { Feature, Survey } from './survey';

/** How one program is read. Each value comes from an answer, the file, the machine or a guess. */
export interface ProgramSettings {
  dialect: Dialect;
  units: ProgramUnits;
  integers: IntegerMode;
  /** `station` and `stationAndOffset` (T0101) index a turret at once; `preselect` waits for M6. */
  toolCall: 'station' | 'stationAndOffset' | 'preselect';
  /** S is a two-digit code for a gear and speed, as on controls of the 1970s. */
  hasSpeedCodes: boolean;
}

/** A plausible dwell is at least this many milliseconds, and fewer than this many seconds. */
const MIN_DWELL_MILLISECONDS = 50;
const MAX_PLAUSIBLE_LENGTH_MM = 5000;
/** Coordinates and feeds this small would make a very small part, cut very slowly, in millimetres. */
const MAX_INCH_LENGTH = 30;
const MAX_INCH_FEED_PER_REV = 0.025;
const MAX_INCH_FEED_PER_MIN = 60;
/** A typical lathe feed below this is per revolution, in either unit. */
const MIN_FEED_PER_MIN = 0.5;
/** A speed code has two digits. */
const SPEED_CODE_COUNT = 100;
/** Haas writes five digits, where Fanuc writes four or eight. */
const HAAS_HEADER = /^O\d{5}$/;

/** The dialects that the program could be written in. */
export function listDialectChoices(survey: Survey, program: Program, machine: Machine): Dialect[] {
  const dialects = machine.type === 'mill' ? without(survey.dialects, 'fanucB') : survey.dialects;
  // LinuxCNC tolerates an O number, so the header alone overrules neither the user nor a short P.
  const showsFanucStyle = program.label !== '' && !machine.nc.dialect && !hasShortDwell(survey);
  return [...preferDialects(dialects, showsFanucStyle ? FANUC_STYLE_DIALECTS : [])];
}

function hasShortDwell({ maxIntegerDwellP }: Survey): boolean {
  return maxIntegerDwellP > 0 && maxIntegerDwellP < MIN_DWELL_MILLISECONDS;
}

/** NaN without an F word. Each value counts once, so a thread's repeated lead does not decide. */
function getTypicalFeed({ feedWords }: Survey): number {
  return median([...feedWords]);
}

/** Only a Fanuc-style lathe feeds per revolution without G95. */
function hasDefaultFeedPerRevolution(survey: Survey, machine: Machine): boolean {
  return (
    machine.type === 'lathe' &&
    survey.offsets.feedPerRevolution === undefined &&
    getTypicalFeed(survey) < MIN_FEED_PER_MIN
  );
}

function guessDialect(survey: Survey, program: Program, machine: Machine): Dialect {
  const choices = listDialectChoices(survey, program, machine);
  if (machine.nc.dialect && choices.includes(machine.nc.dialect)) return machine.nc.dialect;
  if (HAAS_HEADER.test(program.header) && choices.includes('haas')) return 'haas';
  if (hasDefaultFeedPerRevolution(survey, machine)) return choices[0];
  if (program.label !== '' || survey.maxIntegerDwellP >= MIN_DWELL_MILLISECONDS) return choices[0];

  const isRouter = machine.presetId === 'router';
  const { endsWithM2, toolChanger } = survey.offsets;
  const suggestsRs274 =
    isRouter ||
    hasShortDwell(survey) ||
    endsWithM2 !== undefined ||
    (machine.type === 'lathe' && toolChanger !== undefined);
  if (isRouter && choices.includes('grbl')) return 'grbl';
  return preferDialects(choices, suggestsRs274 ? RS274_DIALECTS : [])[0];
}

/** The offset of the first block that `choices` do not all read alike, if there is one. */
export function findDialectDependency(survey: Survey, choices: Dialect[], machine: Machine) {
  const readings: [Feature, (dialect: Dialect) => boolean][] = [
    ['integerDwell', isFanucStyle],
    ['holeRepeatInK', (dialect) => dialect === 'haas'],
  ];
  if (machine.type === 'lathe') {
    readings.push(
      ['move', isFanucStyle],
      ['boxCycle', (dialect) => dialect === 'fanucB'],
      ['fixedSpeedAboveLimit', (dialect) => dialect === 'haas'],
      ['holeReference', (dialect) => dialect === 'fanuc'],
    );
  }
  return readings
    .filter(([, getReading]) => uniq(choices.map(getReading)).length > 1)
    .map(([feature]) => survey.offsets[feature])
    .find((offset) => offset !== undefined);
}

function guessUnits(survey: Survey, machine: Machine): ProgramUnits {
  const maxLength = survey.maxDecimalLength || survey.maxIntegerLength;
  const maxFeed = machine.type === 'lathe' ? MAX_INCH_FEED_PER_REV : MAX_INCH_FEED_PER_MIN;
  return maxLength <= MAX_INCH_LENGTH && getTypicalFeed(survey) <= maxFeed ? 'inch' : 'mm';
}

function guessIntegers(survey: Survey, program: Program, units: ProgramUnits): IntegerMode {
  const showsFanucStyle = program.label !== '' || survey.dialects.every(isFanucStyle);
  const maxLengthMm = survey.maxIntegerLength * (units === 'inch' ? MM_PER_INCH : 1);
  const isImplausibleAsWhole =
    maxLengthMm > MAX_PLAUSIBLE_LENGTH_MM || survey.maxIntegerDwellX >= MIN_DWELL_MILLISECONDS;
  return showsFanucStyle && isImplausibleAsWhole ? 'increments' : 'whole';
}

function getToolCall(survey: Survey, machine: Machine, dialect: Dialect) {
  const hasTurret =
    machine.type === 'lathe' &&
    isFanucStyle(dialect) &&
    survey.offsets.millTurnToolChanger === undefined;
  if (!hasTurret) return 'preselect';
  return survey.maxToolWord >= STATION_DIVISOR ? 'stationAndOffset' : 'station';
}

export function resolveSettings(
  survey: Survey,
  program: Program,
  machine: Machine,
  options: ProgramOptions,
): ProgramSettings {
  const dialect = options.dialect ?? guessDialect(survey, program, machine);
  const units =
    options.units ?? machine.nc.units ?? survey.statedUnits ?? guessUnits(survey, machine);
  const integers =
    options.integers ??
    (isFanucStyle(dialect)
      ? (machine.nc.integers ?? guessIntegers(survey, program, units))
      : 'whole');
  const hasNoDecimalPoints =
    survey.maxDecimalLength === 0 && survey.maxIntegerLength > MAX_PLAUSIBLE_LENGTH_MM;
  return {
    dialect,
    units,
    integers,
    toolCall: getToolCall(survey, machine, dialect),
    hasSpeedCodes: hasNoDecimalPoints && survey.maxSpeedWord < SPEED_CODE_COUNT,
  };
}

/** The type of machine that the program is written for, and the block that shows it. */
export function detectMachineType({
  offsets,
}: Survey): { type: MachineType; offset: number } | null {
  const latheOffset =
    offsets.latheCode ??
    (offsets.toolChanger === undefined ? offsets.turretOrIncrementalMove : undefined);
  if (latheOffset !== undefined) return { type: 'lathe', offset: latheOffset };
  return offsets.yMove === undefined ? null : { type: 'mill', offset: offsets.yMove };
}
