import { uniq } from 'es-toolkit/array/uniq';
import { useRuntime } from '../../state/hooks';
import { useLocale } from '../../ui/LocaleContext';
import { SelectField } from '../../ui/SelectField';

const COMMON_CURRENCIES = (
  'EUR USD GBP AED ARS AUD BRL CAD CHF CLP CNY COP CZK DKK EGP HKD HUF IDR ILS INR JPY KRW KZT ' +
  'MAD MXN MYR NOK NZD PHP PKR PLN RON RSD RUB SAR SEK SGD THB TND TRY TWD UAH VND ZAR'
).split(' ');

export function CurrencyField({
  value,
  onChange,
}: {
  value: string;
  onChange(currency: string): void;
}) {
  const { t, getCurrencySymbol } = useLocale();
  const deviceCurrency = useRuntime().services.device.getLocale().currencyCode;
  const options = uniq([deviceCurrency ?? value, value, ...COMMON_CURRENCIES]).map((currency) => {
    const symbol = currency === value ? getCurrencySymbol(currency) : currency;
    return { value: currency, label: symbol === currency ? currency : `${currency} (${symbol})` };
  });
  return (
    <SelectField label={t('common.currency')} options={options} value={value} onChange={onChange} />
  );
}
