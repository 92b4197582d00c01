import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';
import { formatCents } from '../../../../rules/common/money.js';
import { Card, ProductArt, Row, Section, Text } from '../../../components';
import { useBuyAgain } from '../../../hooks/reservations';
import { radius, space, useIsNarrow } from '../../../theme';
import { joinFacts, kindText, nameText } from './productText';

// More would push the rest of the page too far down.
const MOST_IN_A_COLUMN = 3;

const Tile = ({ product }) => {
  const navigation = useNavigation();
  const { id, dispensaryName, priceCents } = product;
  const name = nameText(product);
  const isNarrow = useIsNarrow();
  const price = joinFacts(formatCents(priceCents), kindText(product));
  return (
    <Card
      label={`${name}, ${price}, ${dispensaryName}`}
      style={[styles.tile, !isNarrow && styles.inStrip]}
      onPress={() => navigation.navigate('Product', { productId: id })}
    >
      <Row gap={space.md}>
        <ProductArt product={product} size={60} style={styles.art} />
        <View style={styles.words}>
          <Text variant="strong" numberOfLines={1}>
            {name}
          </Text>
          <Text variant="caption" color="muted" numberOfLines={1}>
            {dispensaryName}
          </Text>
          <Text variant="caption" color="muted" numberOfLines={1}>
            {kindText(product)}
          </Text>
          <Text variant="label" color="primary">
            {formatCents(priceCents)}
          </Text>
        </View>
      </Row>
    </Card>
  );
};

/** The most-bought products that are in stock now. Nothing until there are some. */
const BuyAgainRow = () => {
  const { t } = useTranslation();
  const products = useBuyAgain().data?.items;
  const isNarrow = useIsNarrow();
  if (!products?.length) {
    return null;
  }
  if (isNarrow) {
    return (
      <Section title={t('orders.buyAgain')}>
        {products.slice(0, MOST_IN_A_COLUMN).map(product => (
          <Tile key={product.id} product={product} />
        ))}
      </Section>
    );
  }
  return (
    <Section title={t('orders.buyAgain')}>
      <FlatList
        horizontal
        data={products}
        showsHorizontalScrollIndicator={false}
        style={styles.strip}
        contentContainerStyle={styles.tiles}
        renderItem={({ item }) => <Tile product={item} />}
      />
    </Section>
  );
};

export default BuyAgainRow;

const styles = StyleSheet.create({
  // The strip clips its children, so it makes room for their shadows.
  strip: { marginHorizontal: -space.lg, marginVertical: -space.md },
  tiles: {
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    gap: space.md,
  },
  tile: { justifyContent: 'center', padding: space.md },
  inStrip: { width: 280 },
  art: { borderRadius: radius.tile },
  words: { flex: 1 },
});
