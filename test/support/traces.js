const ISO_DATE = /^(\d{4})-(\d\d)-(\d\d)$/;

/**
 * Matches any of these details of a person: a date as it is stored, typed or shown.
 * A year alone would also match a random id now and then.
 */
export const anyTraceOf = (...details) =>
  new RegExp(
    details
      .map(detail => detail.replace(ISO_DATE, '$&|$2/?$3/?$1|, $1'))
      .join('|'),
    'i',
  );
