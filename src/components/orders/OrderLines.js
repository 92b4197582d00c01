import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { formatCents } from '../../../rules/common/money.js';
import { radius, space } from '../../theme';
import ProductArt from '../art/ProductArt';
import Notice from '../Notice';
import { joinFacts, kindText, nameText } from '../productNames';
import Row from '../Row';
import Text from '../Text';
import { leftOutTitle } from './happenings';

/** A receipt line in the shape of the product that it was. */
export const productOfItem = item => ({
  ...item,
  id: item.productId,
  name: item.nameSnapshot,
  priceCents: item.priceCentsSnapshot,
});

/** `children` go under the name. Without `qty` there is no amount. */
export const OrderLine = ({ product, qty, children }) => (
  <Row gap={space.md} style={styles.line}>
    <ProductArt product={product} size={52} style={styles.art} />
    <View style={styles.words}>
      <Row spread wrap style={styles.top}>
        <Text variant="strong" style={styles.name}>
          {qty ? `${qty} × ${nameText(product)}` : nameText(product)}
        </Text>
        {qty > 0 && (
          <Text variant="strong">{formatCents(qty * product.priceCents)}</Text>
        )}
      </Row>
      <Text variant="caption" color="muted">
        {joinFacts(product.brand, kindText(product))}
      </Text>
      {children}
    </View>
  </Row>
);

/** A reservation's `items`. `renderExtra(item)` adds to a line. */
const OrderLines = ({ items, renderExtra }) => (
  <View style={styles.lines}>
    {items.map(item => (
      <OrderLine key={item.id} product={productOfItem(item)} qty={item.qty}>
        {renderExtra?.(item)}
      </OrderLine>
    ))}
  </View>
);

export default OrderLines;

/** The lines that a sale did not include. Nothing for a whole sale. */
export const LeftOut = ({ order }) => {
  const { t } = useTranslation();
  const { leftOut = [] } = order;
  return leftOut.length === 0 ? null : (
    <Notice
      tone="neutral"
      icon="package-variant-minus"
      title={leftOutTitle(t, order)}
      message={[
        ...leftOut.map(item => `${item.qty} × ${nameText(item)}`),
        t('changes.leftOut.hint'),
      ].join('\n')}
    />
  );
};

/** For staff: the lines of which the store lists too few. */
export const ShortLines = ({ order: { shortLines } }) => {
  const { t } = useTranslation();
  return shortLines.length === 0 ? null : (
    <Notice
      tone="warning"
      icon="package-variant-remove"
      title={t('driver.short.title')}
      message={[
        ...shortLines.map(line => t('driver.short.line', line)),
        t('driver.short.advice'),
      ].join('\n')}
    />
  );
};

const styles = StyleSheet.create({
  lines: { gap: space.lg },
  line: { alignItems: 'flex-start' },
  art: { borderRadius: radius.tile },
  words: { flex: 1, gap: 2 },
  top: { alignItems: 'flex-start', rowGap: 0 },
  name: { flexGrow: 1, flexShrink: 1, flexBasis: 165 },
});
