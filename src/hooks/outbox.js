import { onlineManager } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useDispatch, useSelector } from 'react-redux';
import { backoffMs } from '../api/backoff';
import { toast } from '../services/toast';
import { queueReport, sendReports } from '../store/doorReports';
import {
  entryRemoved,
  entryRetried,
  isWaiting,
  selectOutbox,
} from '../store/outbox';
import { useUser } from './account';
import { useOnline } from './connection';
import { useWrite } from './write';

// How long a driver at a door waits to hear whether the server agrees.
const VERDICT_WAIT_MS = 4000;

/** The signed-in driver's `entries`, with `retry(entry)` and `dismiss(entry)`. */
export function useOutbox() {
  const dispatch = useDispatch();
  const driverId = useUser()?.id;
  return {
    entries: useSelector(selectOutbox),
    retry: ({ id }) => dispatch(entryRetried({ driverId, id })),
    dismiss: ({ id }) => dispatch(entryRemoved({ driverId, id })),
  };
}

/** Keeps sending while something waits and there is a connection. Call it once. */
export function useOutboxSender() {
  const dispatch = useDispatch();
  const isOnline = useOnline();
  const hasWaiting = useSelector(state => selectOutbox(state).some(isWaiting));
  useEffect(() => {
    if (!isOnline || !hasWaiting) {
      return undefined;
    }
    let isStopped = false;
    let timer;
    async function send(attempt) {
      await dispatch(sendReports());
      if (!isStopped) {
        timer = setTimeout(() => send(attempt + 1), backoffMs(attempt));
      }
    }
    send(1);
    return () => {
      isStopped = true;
      clearTimeout(timer);
    };
  }, [dispatch, isOnline, hasWaiting]);
}

const atMost = (ms, work) =>
  new Promise(resolve => {
    const timer = setTimeout(resolve, ms);
    work.then(resolve, resolve).then(() => clearTimeout(timer));
  });

/** Takes an arrival, a sale or a refusal. It is done once that is on disk, signal or not. */
export function useDoorReport(job) {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  return useWrite({
    async mutationFn(outcome) {
      if (!(await dispatch(queueReport(job, outcome)))) {
        toast.error(t('driver.outbox.unsaved'), t('driver.outbox.keepOpen'));
      }
      if (outcome.status !== 'arrived' && onlineManager.isOnline()) {
        await atMost(VERDICT_WAIT_MS, dispatch(sendReports()));
      }
    },
  });
}
