import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  Header,
  KeyValue,
  QueryState,
  Screen,
  Section,
  Text,
  toast,
} from '../../../components';
import { useDeliveryRecord } from '../../../hooks/desk';
import { print } from '../../../services/print';
import { describeRecord, printableRecord } from './recordSections';

const DeliveryRecord = ({ route }) => {
  const { t } = useTranslation();
  const query = useDeliveryRecord(route.params.reservationId);
  const record = query.data && describeRecord(t, query.data);
  const printRecord = () =>
    print(printableRecord(record)).catch(() =>
      toast.error(t('device.printFailed')),
    );
  return (
    <Screen
      header={
        <Header
          eyebrow={query.data?.order.code}
          title={t('reviewer.record.title')}
        />
      }
      footer={
        record && (
          <Button
            icon="printer-outline"
            label={t('reviewer.record.print')}
            onPress={printRecord}
          />
        )
      }
    >
      <QueryState query={query}>
        <Text variant="caption" color="muted">
          {record?.note}
        </Text>
        {record?.sections.map(({ title, rows }) => (
          <Section key={title} title={title}>
            <Card>
              {rows.map(({ label, lines }, at) => (
                <KeyValue
                  key={at}
                  stacked={lines.length > 1}
                  label={label}
                  value={lines.join('\n')}
                />
              ))}
            </Card>
          </Section>
        ))}
      </QueryState>
    </Screen>
  );
};

export default DeliveryRecord;
