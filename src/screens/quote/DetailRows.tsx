import { compact } from 'es-toolkit/array/compact';
import Factory from 'lucide-react-native/icons/factory';
import Ruler from 'lucide-react-native/icons/ruler';
import User from 'lucide-react-native/icons/user';
import { StyleSheet, View } from 'react-native';
import type { Quote } from '../../core/quote/quote';
import { describeStockCharge, getStockTitle } from '../../i18n/quoteText';
import { useAppState } from '../../state/hooks';
import { ListRow } from '../../ui/ListRow';
import { useLocale } from '../../ui/LocaleContext';
import { space } from '../../ui/theme';
import { useAppNavigation } from '../shared/routes';
import { QuantitiesRow } from './QuantitiesRow';

export function DetailRows({ quote }: { quote: Quote }) {
  const navigation = useAppNavigation();
  const locale = useLocale();
  const { t } = locale;
  const shopName = useAppState((state) => state.shop.details.name);
  const { stock, currency } = quote;
  return (
    <View style={styles.rows}>
      <QuantitiesRow quantities={quote.quantities} />
      <ListRow
        icon={Ruler}
        title={stock.kind === 'none' ? t('quote.stock.title') : getStockTitle(stock, locale)}
        detail={describeStockCharge(stock, currency, locale)}
        onPress={() => navigation.navigate('QuoteStock')}
      />
      <ListRow
        icon={User}
        title={t('quote.customer.title')}
        detail={
          compact([quote.customerName, quote.partName]).join(' · ') || t('quote.customer.empty')
        }
        onPress={() => navigation.navigate('QuoteCustomer')}
      />
      <ListRow
        icon={Factory}
        title={t('quote.shop.title')}
        detail={shopName || t('quote.shop.empty')}
        onPress={() => navigation.navigate('QuoteShop')}
      />
    </View>
  );
}

const styles = StyleSheet.create({ rows: { gap: space.sm } });
