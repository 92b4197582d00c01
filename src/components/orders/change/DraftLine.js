import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { formatCents } from '../../../../rules/common/money.js';
import Button from '../../Button';
import Pill from '../../Pill';
import { nameText } from '../../productNames';
import Row from '../../Row';
import Stepper from '../../Stepper';
import Text from '../../Text';
import { OrderLine } from '../OrderLines';

const markOf = ({ qty, was }) =>
  (qty === 0 && { tone: 'neutral', word: 'removed' }) ||
  (was === 0 && { tone: 'success', word: 'added' }) ||
  (qty !== was && { tone: 'info', word: 'was' });

const DraftLine = ({ line, disabled, onChange }) => {
  const { t } = useTranslation();
  const { product, qty, was, max } = line;
  const mark = markOf(line);
  return (
    <OrderLine product={product} qty={qty}>
      {qty !== 1 && (
        <Text variant="caption" color="muted">
          {t('changes.editor.each', { price: formatCents(product.priceCents) })}
        </Text>
      )}
      <Row wrap>
        {qty > 0 ? (
          <Stepper
            label={nameText(product)}
            value={qty}
            min={0}
            max={max}
            disabled={disabled}
            onChange={onChange}
          />
        ) : (
          <Button
            small
            kind="secondary"
            icon="undo"
            label={t('changes.editor.putBack')}
            aria-label={t('changes.editor.putBackName', {
              name: nameText(product),
            })}
            disabled={disabled}
            onPress={() => onChange(was)}
          />
        )}
        {mark && (
          <View>
            <Pill
              tone={mark.tone}
              label={t(`changes.editor.${mark.word}`, { count: was })}
            />
          </View>
        )}
      </Row>
    </OrderLine>
  );
};

export default DraftLine;
