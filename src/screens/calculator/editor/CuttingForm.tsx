import { partition } from 'es-toolkit/array/partition';
import { RPM_RANGE } from '../../../core/cutting/speeds';
import { isSameTool, type CuttingCard } from '../../../core/operations/card';
import {
  findViolations,
  listCardFields,
  listFeedModes,
  type CardField,
} from '../../../core/operations/cardFields';
import { getOperation } from '../../../core/operations/cardOperation';
import { getCardDrive } from '../../../core/operations/cardSpeed';
import type { Constraint } from '../../../core/operations/constraints';
import type { Field } from '../../../core/operations/fields';
import type { Locale } from '../../../i18n/locale';
import { Disclosure } from '../../../ui/Disclosure';
import { FieldGrid } from '../../../ui/Form';
import { useLocale } from '../../../ui/LocaleContext';
import { NumberField } from '../../../ui/NumberField';
import { CardFieldInput } from './CardFieldInput';
import { NameField, SameToolField, ScheduleOptions } from './CardOptions';
import { CuttingDataNotes } from './CuttingDataNotes';
import type { FormProps } from './formProps';
import { RpmLimitNotice } from './RpmLimitNotice';
import { ThreadPicker } from './ThreadPicker';

const RULE_MESSAGE_KEYS = {
  atMost: 'validation.atMost',
  atLeast: 'validation.atLeast',
  below: 'validation.lessThan',
  above: 'validation.greaterThan',
  maxPassCount: 'editor.tooManyPasses',
} as const;

function formatViolation(
  { rule, limit }: Constraint,
  field: Field,
  { t, formatInput }: Locale,
): string {
  const quantity = field.type === 'number' && rule !== 'maxPassCount' ? field.quantity : 'count';
  return t(RULE_MESSAGE_KEYS[rule], { limit: formatInput(limit, quantity) });
}

function getOtherMode({ name }: CardField, card: CuttingCard) {
  if (name === 'vc') return 'rpm';
  if (name === 'rpm') return 'vc';
  return name === 'feed' ? listFeedModes(card).find((mode) => mode !== card.feedMode) : undefined;
}

function getExtraSecondsMeaning({ card, context }: FormProps<CuttingCard>) {
  if (card.kind !== 'basic') return 'additional';
  return isSameTool(card, context.previousCard) ? 'sameTool' : 'toolChange';
}

function OwnRpmLimitField({ session, card, context, isLocked }: FormProps<CuttingCard>) {
  const { t, formatInput } = useLocale();
  const driveMaxRpm = context.machine.drives[getCardDrive(card, context)].maxRpm;
  const setMaxRpm = (maxRpm: number | null) =>
    session.editCuttingCard((shownCard) => ({ ...shownCard, maxRpm }));
  return (
    <NumberField
      label={t('editor.ownRpmLimit')}
      value={card.maxRpm}
      quantity="rpm"
      range={{ ...RPM_RANGE, max: driveMaxRpm }}
      placeholder={formatInput(driveMaxRpm, 'rpm')}
      readOnly={isLocked}
      onChange={setMaxRpm}
      onClear={() => setMaxRpm(null)}
    />
  );
}

/** The form of every cutting kind, built from the kind's fields. */
export function CuttingForm(props: FormProps<CuttingCard>) {
  const { session, card, isLocked } = props;
  const locale = useLocale();
  const operation = getOperation(card.kind);
  const violations = findViolations(card);
  const [advancedFields, mainFields] = partition(
    listCardFields(card),
    ({ field }) => !!field.isAdvanced,
  );
  const [geometryFields, speedFields] = partition(
    mainFields,
    ({ name }) => name in operation.fields || name === 'extraSeconds',
  );
  const findViolation = ({ name }: CardField) =>
    violations.find((violation) => violation.field === name);

  function renderField(cardField: CardField) {
    const { name, field } = cardField;
    const violation = findViolation(cardField);
    return (
      <CardFieldInput
        // Both speed modes share one input, which keeps the focus through a switch.
        key={name === 'rpm' ? 'vc' : name}
        {...cardField}
        session={session}
        isLocked={isLocked}
        error={violation && formatViolation(violation, field, locale)}
        hint={
          name === 'extraSeconds'
            ? locale.t(`editor.extraSecondsHints.${getExtraSecondsMeaning(props)}`)
            : undefined
        }
        otherMode={getOtherMode(cardField, card)}
      />
    );
  }

  return (
    <>
      {operation.readThread && <ThreadPicker {...props} />}
      <FieldGrid>{geometryFields.map(renderField)}</FieldGrid>
      <FieldGrid>{speedFields.map(renderField)}</FieldGrid>
      <CuttingDataNotes {...props} />
      <RpmLimitNotice {...props} />
      <NameField {...props} />
      <Disclosure isForcedOpen={advancedFields.some(findViolation)}>
        <FieldGrid>
          {advancedFields.map(renderField)}
          <OwnRpmLimitField {...props} />
        </FieldGrid>
        <SameToolField {...props} />
        <ScheduleOptions {...props} />
      </Disclosure>
    </>
  );
}
