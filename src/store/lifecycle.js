import { api, setApiSession } from '../api/client';
import { healthQuery } from '../api/queryClient';
import { closeSocket, openSocket } from '../api/socket';
import { clearToken, readToken, saveToken } from '../services/keychain';
import { forgetPrintout } from '../services/print';
import { PushService } from '../services/push';
import { dismissToast } from '../services/toast';
import { selectUser, signedIn, signedOut } from './session';

function connect(token, dispatch) {
  setApiSession({
    token,
    onRefused: () => dispatch(endSession({ byServer: true })),
  });
  openSocket(token);
}

export function disconnect() {
  setApiSession(null);
  closeSocket();
}

function forgetAnswers(queryClient) {
  queryClient.removeQueries({
    predicate: query => query.queryKey[0] !== healthQuery.queryKey[0],
  });
  queryClient.getMutationCache().clear();
}

/** Resolves once every change made so far is on disk. */
export const saveNow =
  () =>
  async (_dispatch, _getState, { offlineCache, persistor }) => {
    await offlineCache.flush();
    await persistor.flush();
  };

/** Takes the answer to a sign-up or a sign-in. */
export const beginSession =
  ({ token, user }) =>
  async dispatch => {
    // The last user's Retry would be sent as this one.
    dismissToast();
    await saveToken(token);
    connect(token, dispatch);
    dispatch(signedIn(user));
    await dispatch(saveNow());
  };

/** A store's key is its session already, so it is only tried. */
export const beginCounterSession = token => async dispatch => {
  setApiSession({ token, onRefused() {} });
  const { id, role, name, licenseNumber } = await api
    .get('/store')
    .finally(disconnect);
  await dispatch(
    beginSession({ token, user: { id, role, name, licenseNumber } }),
  );
};

/** Clears the user from memory and disk, without telling the server. */
export const endSession =
  why =>
  async (dispatch, _getState, { queryClient }) => {
    disconnect();
    dispatch(signedOut(why));
    forgetAnswers(queryClient);
    await Promise.all([
      dispatch(saveNow()),
      clearToken(),
      PushService.clear(),
      forgetPrintout(),
    ]);
  };

export const signOut = () => (dispatch, getState) => {
  // Offline, the phone still forgets the token, and the server lets it lapse.
  // A store's key goes on working, for its other devices.
  if (selectUser(getState())?.role !== 'store') {
    api.post('/auth/logout').catch(() => {});
  }
  return dispatch(endSession());
};

/** On a cold start, once the saved state has loaded. */
export const resumeSession = () => async (dispatch, getState) => {
  const token = await readToken().catch(() => null);
  const user = selectUser(getState());
  if (token && user) {
    connect(token, dispatch);
  } else if (token || user) {
    // iOS keeps the keychain through a reinstall; a restored backup lacks it.
    await dispatch(endSession());
  }
};
