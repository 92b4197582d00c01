import { test } from 'node:test';
import { expect } from 'expect';
import fc from 'fast-check';
import { getDistance } from 'geolib';
import { deliversTo, distanceKm, isLicensedOn } from './availability.js';

test('a license is good through its last day', () => {
  const store = { active: 1, licenseExpiresOn: '2027-01-07' };
  expect(isLicensedOn(store, '2027-01-07')).toBe(true);
  expect(isLicensedOn(store, '2027-01-08')).toBe(false);
});

test('with no expiry date, only being active counts', () => {
  const isLicensed = active =>
    isLicensedOn({ active, licenseExpiresOn: null }, '2027-01-07');
  expect([isLicensed(1), isLicensed(0)]).toEqual([true, false]);
});

const store = { lat: 41.5, lng: -72.5, deliveryRadiusKm: 20 };
const kmNorth = km => ({ lat: store.lat + km / 111.2, lng: store.lng });

test('Hartford is about 56 km from New Haven', () => {
  const km = distanceKm(
    { lat: 41.7658, lng: -72.6734 },
    { lat: 41.3083, lng: -72.9279 },
  );
  expect(km).toBeGreaterThan(54);
  expect(km).toBeLessThan(57);
});

test('a 20 km radius reaches 19.9 km, and not 20.1 or 50', () => {
  expect([19.9, 20.1, 50].map(km => deliversTo(store, kmNorth(km)))).toEqual([
    true,
    false,
    false,
  ]);
});

test('a store with no radius delivers nowhere, not even next door', () => {
  expect(deliversTo({ ...store, deliveryRadiusKm: null }, store)).toBe(false);
});

test('distance is geolib’s, the same both ways, and zero to the same point', () => {
  const degrees = limit => fc.double({ min: -limit, max: limit, noNaN: true });
  const point = fc.record({ lat: degrees(90), lng: degrees(180) });
  fc.assert(
    fc.property(point, point, (a, b) => {
      expect(distanceKm(a, b)).toBeCloseTo(distanceKm(b, a), 2);
      expect(distanceKm(a, b)).toBeCloseTo(getDistance(a, b) / 1000, 2);
      expect(distanceKm(a, a)).toBe(0);
    }),
    { seed: 4 },
  );
});
