import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { outlivingSession } from '../api/client';
import { meQuery } from '../api/queryClient';
import { beginSession, endSession, signOut } from '../store/lifecycle';
import { selectUser } from '../store/session';
import { useWrite } from './write';

/** The signed-in user, or null. It follows the query `['me']`. */
export const useUser = () => useSelector(selectUser);

function useEntry(path) {
  const dispatch = useDispatch();
  return useWrite({
    async mutationFn(body, api) {
      const session = await api.post(path, body, { anonymous: true });
      await dispatch(beginSession(session));
      return session.user;
    },
  });
}

export const useSignUp = () => useEntry('/auth/signup');

/** Takes `{ email, password }`. */
export const useSignIn = () => useEntry('/auth/login');

export function useSignOut() {
  const dispatch = useDispatch();
  return useWrite({ mutationFn: () => dispatch(signOut()) });
}

/** Takes `{ email }`. */
export const useRequestReset = () =>
  useWrite({
    mutationFn: (body, api) => api.post('/auth/reset-requests', body),
  });

/** Takes `{ email, code, password }`. */
export const useResetPassword = () =>
  useWrite({ mutationFn: (body, api) => api.post('/auth/resets', body) });

/** Takes the fields to change. */
export function useUpdateMe() {
  const queryClient = useQueryClient();
  return useWrite({
    mutationFn: (changes, api) => api.patch('/me', changes),
    async onSuccess(user) {
      await queryClient.cancelQueries({ queryKey: meQuery.queryKey });
      queryClient.setQueryData(meQuery.queryKey, user);
    },
  });
}

/** Takes `{ password }`. */
export function useDeleteAccount() {
  // A retry needs the token of a session that the first try has ended.
  const [asBefore] = useState(outlivingSession);
  const dispatch = useDispatch();
  return useWrite({
    async mutationFn(body, api) {
      await api.delete('/me', { data: body, ...asBefore });
      await dispatch(endSession());
    },
  });
}
