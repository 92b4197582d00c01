import { onlineManager } from '@tanstack/react-query';
import { api } from './client';
import { isCalledOff, isUnanswered } from './errors';

const REPEAT_DELAY_MS = 300;
const REPEAT_TIMEOUT_MS = 5000;

const pause = () =>
  new Promise(resolve => setTimeout(resolve, REPEAT_DELAY_MS));

const leavesDoubt = error =>
  isUnanswered(error) ||
  isCalledOff(error) ||
  error.status >= 500 ||
  error.code === 'maybe_done';

function repeat(request, error) {
  if (error.code === 'offline') {
    return pause().then(() => api.request(request));
  }
  // An upload that timed out would only do so again.
  return error.code === 'timeout' && !(request.data instanceof FormData)
    ? api.request({ ...request, timeout: REPEAT_TIMEOUT_MS })
    : Promise.reject(error);
}

// By path, the key of the last write that has not succeeded.
const latestKeys = new Map();

function noteLatest(path, key) {
  [...latestKeys.keys()]
    .filter(other => other.startsWith(path) || path.startsWith(other))
    .forEach(other => latestKeys.delete(other));
  latestKeys.set(path, key);
}

/** False once another write has touched the same record: after Pause and Resume, Pause is a new write. */
export const isLatest = key => [...latestKeys.values()].includes(key);

/**
 * The calls of one write, which has the idempotency key `key`. The server answers
 * a repeat as it did the first time, so a lost answer is asked for once more.
 * `wasInDoubt` says that an earlier try may have been done.
 */
export function writeCalls(key, wasInDoubt) {
  async function send(request) {
    const headers = { 'Idempotency-Key': key, ...request.headers };
    const keyed = { ...request, headers };
    let isInDoubt = wasInDoubt;
    try {
      // What was never sent is known to be not done.
      if (!onlineManager.isOnline()) {
        await api.get('/health', { anonymous: true });
      }
      isInDoubt = true;
      noteLatest(request.url, key);
      const answer = await api
        .request(keyed)
        .catch(error => repeat(keyed, error));
      latestKeys.delete(request.url);
      return answer;
    } catch (error) {
      throw Object.assign(error, {
        isNotKnown: isInDoubt && leavesDoubt(error),
      });
    }
  }
  const withBody = method => (url, data, config) =>
    send({ ...config, method, url, data });
  return {
    get: api.get,
    post: withBody('post'),
    put: withBody('put'),
    patch: withBody('patch'),
    delete: (url, config) => send({ ...config, method: 'delete', url }),
  };
}
