import { mapValues } from 'es-toolkit/object/mapValues';
import * as v from 'valibot';
import { TOOL_MATERIALS } from '../cutting/materials';
import { RPM_RANGE } from '../cutting/speeds';
import { createId } from '../ids';
import { createIntegerRange, createNumberSchema, idSchema, nameSchema } from '../schemas';
import {
  COMMON_FIELDS,
  FEED_FIELDS,
  FEED_MODES,
  findViolations,
  listCardFields,
  listFeedModes,
  SPEED_MODES,
} from './cardFields';
import { CUTTING_OPERATIONS } from './cardOperation';
import { describeConstraint } from './constraints';
import { SECONDS_RANGE, type Field, type FieldValue, type NumberField } from './fields';
import { OPERATIONS } from './kinds';
import { basic } from './kinds/basic';
import { CARD_TYPES, type Operation } from './operation';

export const SCOPES = ['part', 'cycle'] as const;
export type Scope = (typeof SCOPES)[number];

export const WAIT_NUMBER_RANGE = createIntegerRange(0, 99_999);
const SECTION_INDEX_RANGE = createIntegerRange(0, 100_000);
const MAX_SUGGESTED_FIELD_COUNT = 100;

/** How often a card or an idle time of `scope` runs in one cycle. */
export function countRunsPerCycle(scope: Scope, partsPerCycle: number): number {
  return scope === 'part' ? partsPerCycle : 1;
}

function createCommonEntries(defaultScope: Scope) {
  return {
    id: idSchema,
    /** An empty name shows the automatic one. */
    name: nameSchema,
    scope: v.optional(v.picklist(SCOPES), defaultScope),
    holdsBothSpindles: v.optional(v.boolean(), false),
    isEitherSpindle: v.optional(v.boolean(), false),
  };
}

function createOptionalSchema({ range, initial }: NumberField) {
  return v.optional(createNumberSchema(range), initial);
}

/** An invalid value reads as null, which `findFileProblem` refuses only if the field is in use. */
function createModalSchema({ range }: NumberField) {
  return v.fallback(v.nullable(createNumberSchema(range)), null);
}

const cuttingEntries = {
  ...createCommonEntries('part'),
  speedMode: v.picklist(SPEED_MODES),
  vc: createModalSchema(COMMON_FIELDS.vc),
  rpm: createModalSchema(COMMON_FIELDS.rpm),
  feedMode: v.picklist(FEED_MODES),
  feed: createNumberSchema(FEED_FIELDS.perMin.range),
  teeth: createModalSchema(COMMON_FIELDS.teeth),
  repeatCount: createOptionalSchema(COMMON_FIELDS.repeatCount),
  /** The card's own limit, which applies where it is below the drive's. */
  maxRpm: v.optional(v.nullable(createNumberSchema(RPM_RANGE)), null),
  /** Cards with equal ids use the same tool. */
  toolId: v.optional(idSchema, () => createId()),
  toolMaterial: v.optional(v.picklist(TOOL_MATERIALS), 'carbide'),
  /** The fields that still follow their suggestion, because the user has not typed in them. */
  suggestedFields: v.optional(
    v.pipe(v.array(idSchema), v.maxLength(MAX_SUGGESTED_FIELD_COUNT)),
    () => [],
  ),
};

function createFieldSchema(field: Field): v.GenericSchema<FieldValue | undefined, FieldValue> {
  if (field.type === 'choice') return v.optional(v.picklist(field.options), field.initial);
  return field.isAdvanced || field.isOptional
    ? createOptionalSchema(field)
    : createNumberSchema(field.range);
}

function createOperationSchema({
  kind,
  types,
  fields,
}: Operation<(typeof OPERATIONS)[number]['kind']>) {
  return v.object({
    kind: v.literal(kind),
    type: v.picklist(types),
    ...cuttingEntries,
    extraSeconds: createOptionalSchema(COMMON_FIELDS.extraSeconds),
    parameters: v.object(mapValues(fields, createFieldSchema)),
  });
}

const secondsSchema = createNumberSchema(SECONDS_RANGE);

const cardShapeSchema = v.variant('kind', [
  v.object({
    kind: v.optional(v.literal('basic'), 'basic'),
    type: v.picklist(CARD_TYPES),
    ...cuttingEntries,
    ...mapValues(basic.fields, (field) => createNumberSchema(field.range)),
    extraSeconds: secondsSchema,
  }),
  ...OPERATIONS.map(createOperationSchema),
  v.object({ kind: v.literal('fixed'), ...createCommonEntries('cycle'), seconds: secondsSchema }),
  v.object({
    kind: v.literal('wait'),
    ...createCommonEntries('cycle'),
    number: createNumberSchema(WAIT_NUMBER_RANGE),
  }),
  v.object({
    kind: v.literal('program'),
    ...createCommonEntries('cycle'),
    programId: idSchema,
    sectionIndex: createNumberSchema(SECTION_INDEX_RANGE),
    secondsByNote: v.optional(v.record(v.string(), secondsSchema), () => ({})),
  }),
]);

export type Card = v.InferOutput<typeof cardShapeSchema>;
export type FixedCard = Extract<Card, { kind: 'fixed' }>;
export type WaitCard = Extract<Card, { kind: 'wait' }>;
export type ProgramCard = Extract<Card, { kind: 'program' }>;
type ToolCard = Exclude<Card, FixedCard | WaitCard>;
/** A card that the user types, as opposed to an imported one. */
export type TypedCard = Exclude<Card, ProgramCard>;
export type TypedCardKind = TypedCard['kind'];
export type CuttingCard = Exclude<ToolCard, ProgramCard>;

export const TYPED_CARD_KINDS: readonly TypedCardKind[] = [
  ...CUTTING_OPERATIONS.map(({ kind }) => kind),
  'fixed',
  'wait',
];

export function isToolCard(card: Card): card is ToolCard {
  return card.kind !== 'fixed' && card.kind !== 'wait';
}

export function isCuttingCard(card: Card): card is CuttingCard {
  return isToolCard(card) && card.kind !== 'program';
}

export function isSameTool(card: Card, other: Card | null): boolean {
  return (
    other !== null && isCuttingCard(card) && isCuttingCard(other) && card.toolId === other.toolId
  );
}

/** The copy is a tool of its own, so it has its own tool change. */
export function copyCard(card: Card): Card {
  return isCuttingCard(card)
    ? { ...card, id: createId(), toolId: createId() }
    : { ...card, id: createId() };
}

/** Applies the editor's rules between fields. */
function findFileProblem(card: CuttingCard): { field: string; message: string } | null {
  const { feedMode, kind, type } = card;
  if (!listFeedModes(card).includes(feedMode)) {
    const message = `feedMode "${feedMode}" is invalid for kind "${kind}" of type "${type}"`;
    return { field: 'feedMode', message };
  }
  const missing = listCardFields(card).find(({ value }) => value === null);
  if (missing) {
    return { field: missing.name, message: `${missing.name} is missing or out of range` };
  }
  const [violation] = findViolations(card);
  return violation ? { field: violation.field, message: describeConstraint(violation) } : null;
}

export const cardSchema = v.pipe(
  cardShapeSchema,
  v.rawCheck(({ dataset, addIssue }) => {
    if (!dataset.typed || dataset.issues || !isCuttingCard(dataset.value)) return;
    const problem = findFileProblem(dataset.value);
    if (!problem) return;
    addIssue({
      message: problem.message,
      path: [
        {
          type: 'unknown',
          origin: 'value',
          input: dataset.value,
          key: problem.field,
          value: undefined,
        },
      ],
    });
  }),
);
