const GATEWAY_STATUSES = [502, 503, 504];
const TIMEOUT_CODES = ['ECONNABORTED', 'ETIMEDOUT'];

/**
 * What every failed call rejects with: `status`, `code`, `message`, `fields`
 * and whatever else the server sent (`lines`, `reservationId`…). `status` is 0
 * when nothing came back. The app's own codes are `timeout`, `offline`,
 * `cancelled` and `unexpected`; screens put those into words themselves.
 */
export class ApiError extends Error {
  constructor({ message, ...details }) {
    super(message);
    Object.assign(this, { status: 0, fields: {} }, details);
    this.name = 'ApiError';
  }
}

// A call that asked for bytes gets its error body as bytes too.
const CODE_BY_STATUS = { 403: 'forbidden', 404: 'not_found' };

export function toApiError({ code, message, response }) {
  if (code === 'ERR_CANCELED') {
    return new ApiError({ code: 'cancelled', message });
  }
  if (TIMEOUT_CODES.includes(code)) {
    return new ApiError({ code: 'timeout', message });
  }
  const status = response?.status ?? 0;
  if (status === 0 || GATEWAY_STATUSES.includes(status)) {
    return new ApiError({ status, code: 'offline', message });
  }
  const body = response.data?.code
    ? response.data
    : { code: CODE_BY_STATUS[status] ?? 'unexpected', message };
  return new ApiError({ ...body, status });
}

/** True when the server may never have seen the call, or its answer was lost. */
export const isUnanswered = error =>
  error?.code === 'offline' || error?.code === 'timeout';

/** True when the server was reached but is in trouble, so the same call may work later. */
export const isServerTrouble = error =>
  error?.status >= 500 || error?.status === 429 || error?.code === 'timeout';

/** True when nobody waits for the answer any more, as after sign-out. */
export const isCalledOff = error => error?.code === 'cancelled';

/** True when a write's failure leaves open whether it was done. */
export const isNotKnown = error => Boolean(error?.isNotKnown);
