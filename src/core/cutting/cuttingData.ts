import { omit } from 'es-toolkit/object/omit';
import {
  CHIP_FEED_RANGE,
  GENERIC_STEEL,
  type Material,
  type Process,
  type ToolMaterial,
  type UserCuttingData,
} from './materials';
import { roundInUnits, roundStartingLength } from './rounding';
import type { UnitSystem } from './units';

/** The tool diameter for which feeds are stored. */
const REFERENCE_DIAMETER_MM = 10;
/** The significant digits of a starting speed. */
const SPEED_DIGIT_COUNT = 2;

/** The feed of a solid tool grows with its diameter to this power. An insert's feed does not. */
const FEED_DIAMETER_EXPONENTS: Partial<Record<Process, number>> = {
  drilling: 0.75,
  reaming: 0.75,
  endMilling: 1,
};

/** Selects one speed and feed. */
export interface CuttingDataQuery {
  material: Material | null;
  process: Process;
  toolMaterial: ToolMaterial;
  diameterMm: number;
}

export type CuttingValues = UserCuttingData['values'][string];
export type MaterialProperties = UserCuttingData['properties'][string];

export function isFeedDiameterDependent(process: Process): boolean {
  return process in FEED_DIAMETER_EXPONENTS;
}

export function isMillingProcess(process: Process): boolean {
  return process === 'faceMilling' || process === 'endMilling';
}

function getFeedScale({ process, diameterMm }: CuttingDataQuery): number {
  return (diameterMm / REFERENCE_DIAMETER_MM) ** (FEED_DIAMETER_EXPONENTS[process] ?? 0);
}

function getKeyPrefix(material: Material | null): string {
  return `${(material ?? GENERIC_STEEL).id}/`;
}

function getValuesKey({ material, process, toolMaterial }: CuttingDataQuery): string {
  return `${getKeyPrefix(material)}${process}/${toolMaterial}`;
}

/** The middle of the speed range and the feed, as round numbers in `units`. */
export function getPublishedValues(query: CuttingDataQuery, units: UnitSystem): CuttingValues {
  const { speedsMPerMin, feedMm } = (query.material ?? GENERIC_STEEL).processes[query.process];
  const range = speedsMPerMin[query.toolMaterial];
  const values: CuttingValues = {};
  if (range) {
    values.speedMPerMin = roundInUnits(
      (range.min + range.max) / 2,
      'cuttingSpeed',
      units,
      SPEED_DIGIT_COUNT,
    );
  }
  if (feedMm) values.feedMm = roundStartingLength(feedMm * getFeedScale(query), units);
  return values;
}

export function getUserValues(userData: UserCuttingData, query: CuttingDataQuery): CuttingValues {
  const values = { ...userData.values[getValuesKey(query)] };
  if (values.feedMm !== undefined) values.feedMm *= getFeedScale(query);
  return values;
}

/** The user's own values override the published ones. A value is absent where neither exists. */
export function getStartingValues(
  userData: UserCuttingData,
  query: CuttingDataQuery,
  units: UnitSystem,
): CuttingValues {
  return { ...getPublishedValues(query, units), ...getUserValues(userData, query) };
}

/** Stores the values that are present. `feedMm` applies at the query's diameter. */
export function setUserValues(
  userData: UserCuttingData,
  query: CuttingDataQuery,
  { speedMPerMin, feedMm }: CuttingValues,
): UserCuttingData {
  if (speedMPerMin === undefined && feedMm === undefined) return userData;
  const key = getValuesKey(query);
  const values = { ...userData.values[key] };
  if (speedMPerMin !== undefined) values.speedMPerMin = speedMPerMin;
  if (feedMm !== undefined) {
    values.feedMm = Math.min(feedMm / getFeedScale(query), CHIP_FEED_RANGE.max);
  }
  return { ...userData, values: { ...userData.values, [key]: values } };
}

export function removeUserValue(
  userData: UserCuttingData,
  query: CuttingDataQuery,
  name: keyof CuttingValues,
): UserCuttingData {
  const key = getValuesKey(query);
  const remaining = omit({ ...userData.values[key] }, [name]);
  const isEmpty = Object.keys(remaining).length === 0;
  const values = isEmpty ? omit(userData.values, [key]) : { ...userData.values, [key]: remaining };
  return { ...userData, values };
}

export function setUserProperties(
  userData: UserCuttingData,
  material: Material,
  properties: MaterialProperties,
): UserCuttingData {
  const merged = { ...userData.properties[material.id], ...properties };
  return { ...userData, properties: { ...userData.properties, [material.id]: merged } };
}

export function applyUserProperties(userData: UserCuttingData, material: Material): Material {
  return { ...material, ...userData.properties[material.id] };
}

export function hasUserData(userData: UserCuttingData, material: Material): boolean {
  const prefix = getKeyPrefix(material);
  return (
    material.id in userData.properties ||
    Object.keys(userData.values).some((key) => key.startsWith(prefix))
  );
}

export function removeUserData(userData: UserCuttingData, material: Material): UserCuttingData {
  const prefix = getKeyPrefix(material);
  const values = Object.entries(userData.values).filter(([key]) => !key.startsWith(prefix));
  return {
    properties: omit(userData.properties, [material.id]),
    values: Object.fromEntries(values),
  };
}
