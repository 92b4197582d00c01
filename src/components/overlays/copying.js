import i18next from '../../i18n';
import { callPhone, copyText } from '../../services/sharing';
import { confirm } from './dialogs';
import { toast } from '../../services/toast';

export async function copyAndTell(text) {
  if (await copyText(text)) {
    toast.success(i18next.t('device.copy.done'), text);
  } else {
    toast.error(i18next.t('device.copy.failed'), text);
  }
}

/** For when no app takes a link: shows the address or number, with Copy. */
export async function offerToCopy(title, text) {
  const question = {
    title,
    message: text,
    confirmLabel: i18next.t('device.copy.action'),
    cancelLabel: i18next.t('common.done'),
  };
  if (await confirm(question)) {
    await copyAndTell(text);
  }
}

export async function callOrCopy(phone) {
  if (!(await callPhone(phone))) {
    await offerToCopy(i18next.t('device.callFailed'), phone);
  }
}
