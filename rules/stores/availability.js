import { MINUTE } from '../common/time.js';

export const LICENSE_TYPES = ['medical', 'adultUse', 'hybrid'];

/** A license is still good on the day it expires. */
export const isLicensedOn = (store, date) =>
  Boolean(store.active) &&
  (!store.licenseExpiresOn || date <= store.licenseExpiresOn);

/** A store with no hours, radius or menu yet is listed for information only. */
export const takesReservations = store =>
  Boolean(store.hours && store.deliveryRadiusKm) &&
  store.menuRefreshedAt != null;

const EARTH_RADIUS_M = 6_378_137;
const radians = degrees => (degrees * Math.PI) / 180;
const haversine = degrees => Math.sin(radians(degrees) / 2) ** 2;

/**
 * Great-circle distance between two `{ lat, lng }`, to the meter. geolib gives the same, but turns
 * each number into text first, and a search asks this of every store.
 */
export function distanceKm(a, b) {
  const narrowing = Math.cos(radians(a.lat)) * Math.cos(radians(b.lat));
  const share = haversine(b.lat - a.lat) + narrowing * haversine(b.lng - a.lng);
  const angle = 2 * Math.asin(Math.sqrt(Math.min(1, share)));
  return Math.round(angle * EARTH_RADIUS_M) / 1000;
}

/** A store that has set no radius delivers nowhere. */
export const deliversTo = (store, point) =>
  store.deliveryRadiusKm > 0 &&
  distanceKm(store, point) <= store.deliveryRadiusKm;

const STALE_AFTER_MS = 30 * MINUTE;

/** Whether a menu's stock may be out of date by its age alone. Instants are epoch ms. */
export const isMenuOld = (refreshedAt, now) =>
  now - refreshedAt > STALE_AFTER_MS;
