import { clamp } from 'es-toolkit/math/clamp';
import { mapValues } from 'es-toolkit/object/mapValues';
import { omit } from 'es-toolkit/object/omit';
import { MACHINE_RANGES, type Machine } from '../../motion/machine';
import { DRIVES, type Drive } from '../../motion/moves';
import type { Prior } from './prior';

type ScalarName =
  | 'feedAccelerationMmPerS2'
  | 'cornerToleranceMm'
  | 'cornerSeconds'
  | 'programOverheadSeconds'
  | 'minBlockSeconds'
  | 'smoothingSeconds'
  | 'settlingSeconds'
  | 'spindleDelaySeconds'
  | 'toolChangeSeconds';

export type FittedSettingName = ScalarName | 'rapidAcceleration' | `${Drive}Ramp`;

export type FittedValues = Partial<Record<FittedSettingName, number>>;

type PriorShape = Omit<Prior, 'value'>;

interface FittedSetting extends PriorShape {
  name: FittedSettingName;
  getValue(machine: Machine): number;
  setValue(machine: Machine, value: number): Machine;
}

function defineScalar(name: ScalarName, shape: PriorShape): FittedSetting {
  return {
    ...shape,
    name,
    getValue: (machine) => machine[name],
    setValue: (machine, value) => ({ ...machine, [name]: value }),
  };
}

function defineRamp(drive: Drive): FittedSetting {
  return {
    name: `${drive}Ramp`,
    min: 100,
    max: 100_000,
    spreadRatio: 1.8,
    timeExponent: -1,
    getValue: (machine) => machine.drives[drive].rampRpmPerS,
    setValue: (machine, rampRpmPerS) => ({
      ...machine,
      drives: { ...machine.drives, [drive]: { ...machine.drives[drive], rampRpmPerS } },
    }),
  };
}

/** Cycle times cannot tell the axes apart, so all of them scale with Z. */
const RAPID_ACCELERATION: FittedSetting = {
  name: 'rapidAcceleration',
  min: 50,
  max: 25_000,
  spreadRatio: 1.6,
  timeExponent: -0.7,
  getValue: (machine) => machine.accelerationMmPerS2.z,
  setValue(machine, z) {
    const { min, max } = MACHINE_RANGES.accelerationMmPerS2;
    const ratio = z / machine.accelerationMmPerS2.z;
    const scaled = mapValues(machine.accelerationMmPerS2, (axis) => clamp(axis * ratio, min, max));
    return { ...machine, accelerationMmPerS2: { ...scaled, z } };
  },
};

/** The values that no data sheet gives. The bounds span a hobby router to a fast tapping centre. */
const COMMON_SETTINGS = [
  defineScalar('feedAccelerationMmPerS2', {
    min: 30,
    max: 20_000,
    spreadRatio: 2,
    timeExponent: -0.7,
  }),
  RAPID_ACCELERATION,
  defineScalar('cornerToleranceMm', {
    min: 0,
    max: 0.5,
    offset: 0.0005,
    spreadRatio: 2.5,
    timeExponent: -0.2,
  }),
  defineScalar('cornerSeconds', {
    min: 0,
    max: 0.3,
    offset: 0.003,
    spreadRatio: 2,
    timeExponent: 1,
  }),
  defineScalar('minBlockSeconds', {
    min: 0,
    max: 0.1,
    offset: 0.002,
    spreadRatio: 2.2,
    timeExponent: 1.5,
  }),
  defineScalar('smoothingSeconds', {
    min: 0,
    max: 0.5,
    offset: 0.01,
    spreadRatio: 2,
    timeExponent: 1,
  }),
  defineScalar('settlingSeconds', {
    min: 0,
    max: 1,
    offset: 0.02,
    spreadRatio: 2,
    timeExponent: 1,
  }),
  defineScalar('toolChangeSeconds', {
    min: 0,
    max: 120,
    offset: 0.2,
    spreadRatio: 1.8,
    timeExponent: 1,
  }),
  defineScalar('spindleDelaySeconds', {
    min: 0,
    max: 10,
    offset: 0.1,
    spreadRatio: 2,
    timeExponent: 1,
  }),
  defineScalar('programOverheadSeconds', {
    min: 0,
    max: 30,
    offset: 0.5,
    spreadRatio: 2.5,
    timeExponent: 1,
  }),
];

export function listMachineDrives({ type, hasSubSpindle, hasLiveTools }: Machine): Drive[] {
  const isPresent = { main: true, sub: hasSubSpindle, live: hasLiveTools && type === 'lathe' };
  return DRIVES.filter((drive) => isPresent[drive]);
}

export function listFittedSettings(machine: Machine): FittedSetting[] {
  return [...COMMON_SETTINGS, ...listMachineDrives(machine).map(defineRamp)];
}

export function setFittedValues(machine: Machine, values: FittedValues): Machine {
  return listFittedSettings(machine).reduce((result, { name, setValue }) => {
    const value = values[name];
    return value === undefined ? result : setValue(result, value);
  }, machine);
}

/**
 * A value typed over a calibrated one becomes the prior of the next fit, and voids the typical
 * error, which was measured with the calibrated value.
 */
export function applySettingChanges(machine: Machine, changes: Partial<Machine>): Machine {
  const edited = { ...machine, ...changes };
  const changedNames = listFittedSettings(machine)
    .filter(({ getValue }) => getValue(edited) !== getValue(machine))
    .map(({ name }) => name);
  if (!machine.calibration || changedNames.length === 0) return edited;
  const priorValues = omit(machine.calibration.priorValues, changedNames);
  return {
    ...edited,
    calibration: { ...machine.calibration, priorValues, typicalErrorPercent: null },
  };
}
