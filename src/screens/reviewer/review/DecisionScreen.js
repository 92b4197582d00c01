import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import {
  Button,
  EmptyState,
  FormError,
  Header,
  QueryState,
  Row,
  Screen,
  showFailure,
  Skeleton,
  Text,
  toast,
  WriteFailure,
} from '../../../components';
import { useDecide } from '../../../hooks/documentReview';
import { errorText } from '../../../i18n/wording';
import DocumentReasons from './DocumentReasons';
import Findings from './Findings';

const SETTLED_CODES = ['already_decided', 'withdrawn'];
const FIELD_BY_CODE = {
  id_expired: 'idExpiresOn',
  under_age: 'idDob',
  dob_mismatch: 'idDob',
};

const OwnDecision = ({ decide: { error } }) =>
  error ? <WriteFailure error={error} /> : <Skeleton rows={1} />;

/**
 * The frame of an ID's or a card's review. `query` holds the document, `children`
 * draws it, and `photos` are the queries of its photos. `prepare` turns the values of
 * `form` into the approval, or gives nothing to stop it.
 */
const DecisionScreen = ({
  kind,
  id,
  query,
  photos,
  form,
  prepare,
  children,
}) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const decide = useDecide(kind, id);
  const page = useRef();
  const [isRejecting, setRejecting] = useState(false);
  const entry = query.data;
  const name = entry?.legalName ?? entry?.customer.legalName;
  const lostRace = SETTLED_CODES.includes(decide.error?.code) && decide.error;
  const isOpen = entry?.status === 'pending' && !lostRace;

  // After a lost answer, the decision on record may be this reviewer's own.
  const mayBeOwn = decide.isNotKnown || decide.isPending || decide.isSuccess;
  // A rejection's sheet leaves the screen first.
  const decision = !isRejecting && decide.data?.status;
  useEffect(() => {
    if (decision) {
      toast.success(t(`reviewer.review.${kind}.${decision}`), name);
      navigation.goBack();
    }
  }, [decision, kind, name, navigation, t]);

  const showFields = () => page.current?.scrollToEnd();
  const onError = error => {
    if (showFailure(form, error, FIELD_BY_CODE).length > 0) {
      showFields();
    } else if (error.otherAccount) {
      query.refetch();
      page.current?.scrollTo({ y: 0 });
    }
  };
  const approve = form.handleSubmit(async values => {
    const approval = await prepare(values);
    if (approval) {
      decide.mutate(approval, { onError });
    }
  }, showFields);
  const reject = reason =>
    decide.mutateAsync({ approve: false, reason }).catch(error => {
      if (!SETTLED_CODES.includes(error.code)) {
        throw error;
      }
    });

  const hasPhotos = photos.every(photo => photo.data);
  // A typed number is known to be another account's only once it is refused.
  const { code, otherAccount } = decide.error ?? {};
  const typedInUse = code === 'license_in_use' &&
    otherAccount &&
    entry.needsNumber && { blockers: [code], otherAccount };

  const buttons = isOpen && (
    <>
      <FormError control={form.control} />
      {photos.some(photo => photo.isError && !photo.data) && (
        <Text variant="caption" color="muted" center>
          {t('reviewer.review.needsPhotos')}
        </Text>
      )}
      <Row wrap>
        <Button
          kind="caution"
          label={t('reviewer.review.reject')}
          disabled={decide.isPending}
          onPress={() => setRejecting(true)}
          style={styles.half}
        />
        <Button
          label={t('reviewer.review.approve')}
          disabled={entry.blockers.length > 0 || !hasPhotos}
          busy={decide.isPending}
          onPress={approve}
          style={styles.half}
        />
      </Row>
    </>
  );

  return (
    <Screen
      scrollRef={page}
      header={
        <Header
          eyebrow={entry?.customer.email}
          title={name ?? t(`reviewer.review.${kind}.title`)}
        />
      }
      footer={buttons}
    >
      <QueryState query={query}>
        {() =>
          isOpen ? (
            <>
              <Findings entry={{ ...entry, ...typedInUse }} />
              {children(entry)}
            </>
          ) : mayBeOwn ? (
            <OwnDecision decide={decide} />
          ) : (
            <EmptyState
              icon="account-check-outline"
              tone="info"
              title={t('reviewer.review.settled.title')}
              message={
                lostRace
                  ? errorText(lostRace)
                  : t(`reviewer.review.settled.${entry.status}`)
              }
              action={{
                label: t('reviewer.review.settled.back'),
                onPress: () => navigation.goBack(),
              }}
            />
          )
        }
      </QueryState>
      <DocumentReasons
        visible={isRejecting}
        kind={kind}
        action="reject"
        onSubmit={reject}
        onClose={() => setRejecting(false)}
      />
    </Screen>
  );
};

export default DecisionScreen;

const styles = StyleSheet.create({ half: { flexGrow: 1 } });
