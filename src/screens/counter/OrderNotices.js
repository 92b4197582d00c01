import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { canChangeSlot } from '../../../rules/ordering/statusMoves.js';
import { Notice, Text } from '../../components';
import { useMarkSeen } from '../../hooks/counter';
import { reasonText } from '../../i18n/wording';
import { space } from '../../theme';

const ChangedLine = ({ line }) => {
  const { t } = useTranslation();
  const way = (line.was === 0 && 'added') || (line.qty === 0 && 'removed');
  return (
    <View style={styles.line}>
      <Text variant="strong">{t(`counter.news.${way || 'line'}`, line)}</Text>
      <Text variant="caption">{line.nameSnapshot}</Text>
    </View>
  );
};

function changeSentences(t, order) {
  const { news } = order;
  const wasPacked = order.events.some(({ event }) => event === 'packed');
  return [
    news.isNewSlot &&
      t('counter.news.slot', { slot: t('common.slot', order.slot) }),
    news.isNewAddress && t('counter.news.address'),
    wasPacked && !order.isPacked && t('counter.news.repack'),
  ];
}

function saleSentence(t, { news, events, timeline, leftOut, isSecondBag }) {
  const second = events.find(({ event }) => event === 'second_sale');
  const sentences = {
    'counter.news.amount': news.isNewAmount,
    'changes.lateSale.second': second,
    'changes.lateSale.secondBag': isSecondBag,
    'changes.lateSale.firstBag': canChangeSlot(timeline.at(-2).status),
    'counter.news.partSold': leftOut.length > 0,
    'counter.news.soldAfterAll': true,
  };
  return t(
    Object.keys(sentences).find(key => sentences[key]),
    second,
  );
}

function endingSentences(t, order) {
  const reason = order.cancelReason ?? order.refuseReason;
  if (order.goods === 'sold') {
    return [saleSentence(t, order)];
  }
  return [
    reason && reasonText(reason),
    order.news && order.stage === 'unsold' && t('counter.news.unpack'),
  ];
}

/** What the store must know before it touches the bag. */
const OrderNotices = ({ order }) => {
  const { t } = useTranslation();
  const markSeen = useMarkSeen(order);
  const kind = order.news?.kind ?? (order.stage === 'unsold' && order.status);
  const sentences = kind === 'changed' ? changeSentences : endingSentences;
  const newsTone = ['changed', 'completed'].includes(kind)
    ? 'warning'
    : 'error';
  const hold =
    (order.isSlotUnserved && 'unserved') ||
    (order.waitsForReviewer && 'address');
  return (
    <>
      {kind && (
        <Notice
          tone={order.news ? newsTone : 'neutral'}
          title={t(`counter.news.titles.${kind}`)}
          message={sentences(t, order).filter(Boolean).join('\n')}
          action={
            order.news && { label: t('counter.news.seen'), onPress: markSeen }
          }
        >
          {kind === 'changed' &&
            order.news.lines.map(line => (
              <ChangedLine key={line.productId} line={line} />
            ))}
        </Notice>
      )}
      {hold && (
        <Notice
          tone="neutral"
          icon="pause"
          title={t('counter.pills.onHold')}
          message={t(`counter.hold.${hold}`)}
        />
      )}
    </>
  );
};

export default OrderNotices;

const styles = StyleSheet.create({ line: { marginTop: space.xs } });
