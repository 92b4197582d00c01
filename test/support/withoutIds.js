const ID_OR_INSTANT = /[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}|\b\d{13}\b/g;

/** Without UUIDs and epoch milliseconds, which now and then hold a birth year by chance. */
export const withoutIds = text => text.replace(ID_OR_INSTANT, '');
