import { useTranslation } from 'react-i18next';
import { formatCents } from '../../../../rules/common/money.js';
import {
  Button,
  Card,
  Notice,
  QueryState,
  Sheet,
  tellOutcome,
  Text,
} from '../../../components';
import { useAcceptPrice, useOffSale } from '../../../hooks/feeds';

const DoubtedPrice = ({ storeId, product, say }) => {
  const { id: productId, name, doubtedPriceCents: priceCents } = product;
  const accept = useAcceptPrice(storeId);
  const price = formatCents(priceCents);
  // The card leaves with its product, so the outcome is told outside it.
  const onPress = () =>
    tellOutcome(accept.mutateAsync({ productId, priceCents }), {
      done: say('accepted', { name }),
      failed: 'reviewer.feeds.offSale.failed',
    });
  return (
    <Card>
      <Text variant="strong">{name}</Text>
      <Text variant="caption" color="muted">
        {say('change', {
          sku: product.externalSku,
          from: formatCents(product.priceCents),
          to: price,
        })}
      </Text>
      <Button
        small
        kind="secondary"
        label={say('accept', { price })}
        busy={accept.isPending}
        onPress={onPress}
      />
    </Card>
  );
};

const OffSaleSheet = ({ feed, onClose }) => {
  const { t } = useTranslation();
  const say = (key, values) => t(`reviewer.feeds.offSale.${key}`, values);
  const storeId = feed.dispensaryId;
  const offSale = useOffSale(storeId);
  return (
    <Sheet visible onClose={onClose} title={say('sheet')}>
      <Text variant="strong">{feed.dispensaryName}</Text>
      <QueryState query={offSale} rows={2}>
        {({ items }) =>
          items.length === 0 ? (
            <Notice tone="success" title={say('none')} />
          ) : (
            <>
              <Text variant="caption" color="muted">
                {say('hint')}
              </Text>
              {items.map(product => (
                <DoubtedPrice key={product.id} {...{ storeId, product, say }} />
              ))}
            </>
          )
        }
      </QueryState>
    </Sheet>
  );
};

export default OffSaleSheet;
