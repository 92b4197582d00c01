import { nanoid } from '@reduxjs/toolkit';
import { hashKey, useMutation, useQueryClient } from '@tanstack/react-query';
import { useRef, useState } from 'react';
import { isNotKnown } from '../api/errors';
import { ACCOUNT_DATA } from '../api/queryClient';
import { isLatest, writeCalls } from '../api/writes';

/**
 * useMutation, for every write. `mutationFn(variables, api)` calls the server
 * through the `api` that it is given, which makes a repeat harmless.
 *
 * A write is done (`isSuccess`), not done (`isError`) or not yet known (`isError`
 * and `isNotKnown`). Sending the same variables again then settles it. So does
 * `error.retry()`, even once the screen has moved on or gone.
 * While they are on their way, a second tap sends nothing.
 */
export function useWrite({ mutationFn, ...options }) {
  const queryClient = useQueryClient();
  const doubt = useRef(null);
  const [underWay] = useState(() => new Map());
  const readAgain = () => queryClient.invalidateQueries(ACCOUNT_DATA);

  const mutation = useMutation({
    ...options,
    async mutationFn(variables) {
      const attempt = underWay.get(hashKey([variables]));
      const { send, key, isRepeat } = attempt;
      try {
        return await send(variables, writeCalls(key, isRepeat));
      } catch (error) {
        if (isNotKnown(error)) {
          doubt.current = attempt;
          readAgain();
          if (error.code !== 'maybe_done') {
            error.retry = () => start({ ...attempt, isRepeat: true });
          }
        }
        throw error;
      }
    },
  });

  function start(attempt) {
    const { subject, variables, callbacks, isRepeat } = attempt;
    // Two taps can land before a button redraws as busy.
    if (!underWay.has(subject)) {
      doubt.current = null;
      underWay.set(subject, attempt);
      attempt.outcome = mutation
        .mutateAsync(variables, callbacks)
        .finally(() => underWay.delete(subject));
      if (isRepeat) {
        // Its answer is the first one, and the record may have moved on since.
        attempt.outcome.then(readAgain, () => {});
      }
    }
    return underWay.get(subject).outcome;
  }

  function mutateAsync(variables, callbacks) {
    const subject = hashKey([variables]);
    const isRepeat =
      doubt.current?.subject === subject && isLatest(doubt.current.key);
    const key = isRepeat ? doubt.current.key : nanoid();
    const send = mutationFn;
    return start({ send, variables, callbacks, subject, key, isRepeat });
  }

  return {
    ...mutation,
    mutateAsync,
    mutate(variables, callbacks) {
      mutateAsync(variables, callbacks).catch(() => {});
    },
    isNotKnown: isNotKnown(mutation.error),
  };
}
