import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  Button,
  choose,
  EmptyState,
  Header,
  ListRow,
  QueryState,
  Row,
  Screen,
  Section,
  tellOutcome,
} from '../../../components';
import { useFleet } from '../../../hooks/desk';
import { useDrivers, useSetShift } from '../../../hooks/dispatch';
import { space } from '../../../theme';
import CapSheet from './CapSheet';

const jobsText = (t, driver) =>
  t('driver.jobs.open', { count: driver.openJobs });

/** Resolves to a driver's id, null for nobody, or undefined if the reviewer backs out. */
const askWhoTakesOver = (t, driver, others) =>
  choose({
    title: t('reviewer.drivers.pass.title', {
      ...driver,
      count: driver.openJobs,
    }),
    message: t('reviewer.drivers.pass.message'),
    options: [
      ...others.map(other => ({
        value: other.id,
        icon: 'steering',
        label: other.legalName,
        description: jobsText(t, other),
      })),
      {
        value: null,
        icon: 'flag-outline',
        label: t('reviewer.drivers.pass.keep'),
        description: t('reviewer.drivers.pass.keepHint'),
      },
    ],
  });

const Shift = ({ driver, all }) => {
  const { t } = useTranslation();
  const shift = useSetShift(driver.id);
  const { isOnShift } = driver;
  const say = key => t(`reviewer.drivers.${key}`, driver);

  async function change() {
    const others = all.filter(other => other.isOnShift && other !== driver);
    const passToId =
      isOnShift && driver.openJobs > 0
        ? await askWhoTakesOver(t, driver, others)
        : null;
    if (passToId !== undefined) {
      await tellOutcome(
        shift.mutateAsync({ isOnShift: !isOnShift, passToId }),
        { done: say(isOnShift ? 'wentOff' : 'cameOn') },
      );
    }
  }

  const action = isOnShift ? 'takeOff' : 'putOn';
  return (
    <ListRow
      icon={isOnShift ? 'steering' : 'steering-off'}
      tone={isOnShift ? 'success' : 'neutral'}
      title={driver.legalName}
      subtitle={`${say(isOnShift ? 'onShift' : 'offShift')} · ${jobsText(t, driver)}`}
    >
      <Row style={styles.action}>
        <Button
          small
          kind="secondary"
          label={say(action)}
          aria-label={say(`${action}Named`)}
          busy={shift.isPending}
          onPress={change}
        />
      </Row>
    </ListRow>
  );
};

const Cap = () => {
  const { t } = useTranslation();
  const fleet = useFleet().data;
  const [isChanging, setChanging] = useState(false);
  const cap = fleet?.deliveriesPerSlot;
  return (
    <>
      <ListRow
        icon="speedometer"
        title={t('reviewer.drivers.cap.title')}
        subtitle={
          fleet &&
          t(`reviewer.drivers.cap.${cap ? 'some' : 'none'}`, { count: cap })
        }
        disabled={!fleet}
        onPress={() => setChanging(true)}
      />
      {isChanging && <CapSheet cap={cap} onClose={() => setChanging(false)} />}
    </>
  );
};

const Drivers = ({ navigation }) => {
  const { t } = useTranslation();
  const drivers = useDrivers();
  const all = drivers.data?.items;
  return (
    <Screen
      header={
        <Header
          eyebrow={t('reviewer.drivers.eyebrow')}
          title={t('reviewer.drivers.title')}
        />
      }
      onRefresh={drivers.refetch}
    >
      <ListRow
        icon="cash-register"
        title={t('reviewer.cashUp.title')}
        subtitle={t('reviewer.drivers.cashUp')}
        onPress={() => navigation.navigate('CashUp')}
      />
      <Cap />
      <Section title={t('reviewer.drivers.list')}>
        <QueryState query={drivers}>
          {all?.map(driver => (
            <Shift key={driver.id} driver={driver} all={all} />
          ))}
          {all?.length === 0 && (
            <EmptyState
              icon="steering-off"
              title={t('reviewer.drivers.empty')}
              message={t('reviewer.drivers.emptyHint')}
            />
          )}
        </QueryState>
      </Section>
    </Screen>
  );
};

export default Drivers;

const styles = StyleSheet.create({ action: { marginTop: space.xs } });
