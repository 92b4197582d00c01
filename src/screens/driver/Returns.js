import { useTranslation } from 'react-i18next';
import { isOpen } from '../../../rules/ordering/statusMoves.js';
import {
  Button,
  Card,
  Divider,
  EmptyState,
  Header,
  QueryState,
  Row,
  Screen,
  StatusPill,
  Text,
} from '../../components';
import { leftOutTitle } from '../../components/orders/happenings';
import OrderLines from '../../components/orders/OrderLines';
import { shownStatus } from '../../components/StatusPill';
import { useDirections } from '../../hooks/directions';
import { useJobsToLetGo } from '../../hooks/jobs';
import JobState from './JobState';
import { ReturnJob } from './NextStep';
import OutboxNotices from './OutboxNotices';

const ReturnCard = ({ job }) => {
  const { t } = useTranslation();
  const directions = useDirections();
  const isRest = job.goods === 'sold';
  return (
    <Card>
      <Row spread wrap>
        <Text variant="heading">
          {t('driver.job.title', { code: job.code })}
        </Text>
        <StatusPill status={shownStatus(job)} />
      </Row>
      {isOpen(job.status) && <JobState job={job} />}
      <Text color="muted">
        {t('driver.returns.to', {
          name: job.store.name,
          address: job.store.address,
        })}
      </Text>
      {isRest && <Text variant="strong">{leftOutTitle(t, job)}</Text>}
      <OrderLines items={isRest ? job.leftOut : job.items} />
      <Divider />
      <Button
        kind="secondary"
        icon="navigation-variant-outline"
        label={t('driver.stop.store.navigate')}
        onPress={() => directions.open(job.store)}
      />
      <ReturnJob job={job} />
    </Card>
  );
};

const renderItem = ({ item }) => <ReturnCard job={item} />;

const Returns = () => {
  const { t } = useTranslation();
  const jobs = useJobsToLetGo();
  return (
    <Screen
      header={
        <Header
          eyebrow={t('driver.returns.eyebrow')}
          title={t('driver.returns.title')}
        />
      }
      onRefresh={jobs.refetch}
      list={{
        data: jobs.data,
        renderItem,
        ListEmptyComponent: (
          <QueryState query={jobs}>
            <EmptyState
              icon="archive-check-outline"
              title={t('driver.returns.empty')}
              message={t('driver.returns.emptyHint')}
            />
          </QueryState>
        ),
      }}
    >
      <OutboxNotices />
    </Screen>
  );
};

export default Returns;
