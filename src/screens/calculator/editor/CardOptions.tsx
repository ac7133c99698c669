import { uniqBy } from 'es-toolkit/array/uniqBy';
import { createId } from '../../../core/ids';
import { isCuttingCard, type Card, type CuttingCard } from '../../../core/operations/card';
import { MAX_NAME_LENGTH } from '../../../core/schemas';
import { getAutomaticTitle, getCardTitle } from '../../../i18n/cardText';
import { useAppState } from '../../../state/hooks';
import { selectJob } from '../../../state/selectors';
import { useLocale } from '../../../ui/LocaleContext';
import { SelectField } from '../../../ui/SelectField';
import { SwitchRow } from '../../../ui/SwitchRow';
import { Text } from '../../../ui/Text';
import { TextField } from '../../../ui/TextField';
import { ScopeControl } from '../../shared/ScopeControl';
import { useIsSubSpindleVisible } from '../useIsSubSpindleVisible';
import type { FormProps } from './formProps';

/** No tool id is empty. */
const OWN_TOOL = '';

export function NameField({ session, card, estimate, isLocked }: FormProps) {
  const locale = useLocale();
  return (
    <TextField
      label={locale.t('common.name')}
      value={card.name}
      placeholder={getAutomaticTitle(estimate.card, locale)}
      maxLength={MAX_NAME_LENGTH}
      readOnly={isLocked}
      onChangeText={(name) => session.editCard((shownCard) => ({ ...shownCard, name }))}
    />
  );
}

/** Offers each other tool of the spindle once, under the name of the first card that uses it. */
export function SameToolField({ session, card, context, isLocked }: FormProps<CuttingCard>) {
  const locale = useLocale();
  const { t } = locale;
  const cards = useAppState((state) => selectJob(state).cards[context.spindle]);
  const toolOptions = uniqBy(
    cards.flatMap((other, index) =>
      isCuttingCard(other) && other.id !== card.id
        ? { value: other.toolId, label: `${index + 1} · ${getCardTitle(other, locale)}` }
        : [],
    ),
    (option) => option.value,
  );
  if (toolOptions.length === 0) return null;

  const isShared = toolOptions.some((option) => option.value === card.toolId);
  return (
    <>
      <SelectField
        label={t('editor.sameTool')}
        options={[{ value: OWN_TOOL, label: t('editor.ownTool') }, ...toolOptions]}
        value={isShared ? card.toolId : OWN_TOOL}
        disabled={isLocked}
        onChange={(value) =>
          session.editCuttingCard((shownCard) => ({
            ...shownCard,
            toolId: value === OWN_TOOL ? createId() : value,
          }))
        }
      />
      <Text variant="caption" color="mutedText">
        {t('editor.sameToolHint')}
      </Text>
    </>
  );
}

/** How the card counts in the cycle, and how it relates to the other spindle. */
export function ScheduleOptions({ session, card, isLocked }: FormProps) {
  const { t } = useLocale();
  const isSubSpindleVisible = useIsSubSpindleVisible();
  const updateCard = (
    changes: Partial<Pick<Card, 'scope' | 'holdsBothSpindles' | 'isEitherSpindle'>>,
  ) => session.editCard((shownCard) => ({ ...shownCard, ...changes }));
  return (
    <>
      <ScopeControl
        value={card.scope}
        disabled={isLocked}
        onChange={(scope) => updateCard({ scope })}
      />
      {(isSubSpindleVisible || card.holdsBothSpindles) && (
        <SwitchRow
          label={t('editor.holdsBothSpindles')}
          detail={t('editor.holdsBothSpindlesHint')}
          value={card.holdsBothSpindles}
          disabled={isLocked}
          onChange={(holdsBothSpindles) => updateCard({ holdsBothSpindles })}
        />
      )}
      {(isSubSpindleVisible || card.isEitherSpindle) && (
        <SwitchRow
          label={t('editor.eitherSpindle')}
          detail={t('editor.eitherSpindleHint')}
          value={card.isEitherSpindle}
          disabled={isLocked}
          onChange={(isEitherSpindle) => updateCard({ isEitherSpindle })}
        />
      )}
    </>
  );
}
