import { compact } from 'es-toolkit/array/compact';
import { range } from 'es-toolkit/math/range';
import Boxes from 'lucide-react-native/icons/boxes';
import { useState } from 'react';
import { MAX_QUANTITY_COUNT, QUANTITY_RANGE } from '../../core/quote/customerQuote';
import { sortQuantities } from '../../core/quote/pricing';
import { useRuntime } from '../../state/hooks';
import { updateQuote } from '../../state/quoteActions';
import { Dialog } from '../../ui/Dialog';
import { FieldGrid, FormContext, useForm } from '../../ui/Form';
import { ListRow } from '../../ui/ListRow';
import { useLocale } from '../../ui/LocaleContext';
import { NumberField } from '../../ui/NumberField';

function QuantitiesDialog({ quantities, onClose }: { quantities: number[]; onClose(): void }) {
  const runtime = useRuntime();
  const { t } = useLocale();
  const form = useForm();
  const [values, setValues] = useState(() =>
    range(MAX_QUANTITY_COUNT).map((index) => quantities.at(index) ?? null),
  );
  const enteredQuantities = sortQuantities(compact(values));

  function setValue(changedIndex: number, changedValue: number | null) {
    setValues(values.map((value, index) => (index === changedIndex ? changedValue : value)));
  }

  function saveQuantities() {
    updateQuote(runtime, { quantities: enteredQuantities });
    onClose();
  }

  return (
    <Dialog
      title={t('quote.quantities')}
      actions={[
        {
          label: t('common.save'),
          variant: 'primary',
          disabled: !form.isValid || enteredQuantities.length === 0,
          onPress: saveQuantities,
        },
      ]}
      hasInput
      onClose={onClose}
    >
      <FormContext value={form.controller}>
        <FieldGrid>
          {values.map((value, index) => (
            <NumberField
              key={index}
              label={t('quote.numberedQuantity', { number: index + 1 })}
              quantity="count"
              range={QUANTITY_RANGE}
              value={value}
              onChange={(quantity) => setValue(index, quantity)}
              onClear={() => setValue(index, null)}
            />
          ))}
        </FieldGrid>
      </FormContext>
    </Dialog>
  );
}

export function QuantitiesRow({ quantities }: { quantities: number[] }) {
  const { t, formatNumber } = useLocale();
  const [isEditing, setIsEditing] = useState(false);
  return (
    <>
      <ListRow
        icon={Boxes}
        title={t('quote.quantities')}
        detail={quantities.map((quantity) => formatNumber(quantity)).join(' · ')}
        onPress={() => setIsEditing(true)}
      />
      {isEditing && (
        <QuantitiesDialog quantities={quantities} onClose={() => setIsEditing(false)} />
      )}
    </>
  );
}
