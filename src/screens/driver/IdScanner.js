import { useTranslation } from 'react-i18next';
import { asTypedDate } from '../../../rules/ordering/doorEntry.js';
import { Button, Notice, Text } from '../../components';
import CameraNotice from '../../components/CameraNotice';
import { useCamera } from '../../hooks/camera';
import { useOnline } from '../../hooks/connection';
import { useIdScan } from '../../hooks/jobs';
import { errorText } from '../../i18n/wording';

/** Fills the `form` from the barcode on the ID in the driver's hand. */
const IdScanner = ({ jobId, form }) => {
  const { t } = useTranslation();
  const isOnline = useOnline();
  const camera = useCamera();
  const scan = useIdScan(jobId);

  function fill(id) {
    const put = (name, text) =>
      form.setValue(name, text, { shouldDirty: true, shouldValidate: true });
    if (id) {
      put('idName', id.idName);
      put('idDob', asTypedDate(id.idDob));
      put('idExpiresOn', asTypedDate(id.idExpiresOn ?? ''));
    }
  }

  async function photograph() {
    const photo = await camera.take({ facing: 'back' });
    if (photo) {
      scan.mutate(photo, { onSuccess: fill });
    }
  }

  if (!isOnline) {
    return <Text color="muted">{t('driver.scan.offline')}</Text>;
  }
  return (
    <>
      <Button
        kind="secondary"
        icon="barcode-scan"
        label={t('driver.scan.take')}
        busy={scan.isPending}
        onPress={photograph}
      />
      <CameraNotice problem={camera.problem} />
      {(scan.isError || scan.data === null) && (
        <Notice
          tone="warning"
          title={t('driver.scan.unread')}
          message={
            scan.error && !scan.isNotKnown
              ? errorText(scan.error)
              : t(`driver.scan.${scan.isNotKnown ? 'offline' : 'advice'}`)
          }
        />
      )}
    </>
  );
};

export default IdScanner;
