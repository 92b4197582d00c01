// Drawing an ID and reading its barcode take a second, and tests use the same few people. So a
// process does each once for the same person or photo, and its servers share their workers.
import { hash } from 'node:crypto';
import * as specimens from '../../server/demo/specimens.js';
import { createImageReader } from '../../server/modules/verification/index.js';
import { HOUR } from '../../server/platform/clock.js';

/** A failure is not remembered, and neither is a call that is still under way. */
function remembering(work, keyOf) {
  const results = new Map();
  return async input => {
    const key = keyOf(input);
    if (!results.has(key)) {
      results.set(key, await work(input));
    }
    return results.get(key);
  };
}

const ofHolder = ({ legalName, dob, expiresOn, number } = {}) =>
  JSON.stringify([legalName, dob, expiresOn, number]);
const ofBytes = bytes => hash('sha256', bytes);

export const idFront = remembering(specimens.idFront, ofHolder);
export const idBack = remembering(specimens.idBack, ofHolder);
export const selfie = remembering(specimens.selfie, ofHolder);

export const idPhotos = async person => ({
  front: await idFront(person),
  back: await idBack(person),
  selfie: await selfie(),
});

const reader = createImageReader({ idleMs: HOUR });

export const sharedImageReader = {
  ...reader,
  readLicense: remembering(reader.readLicense, ofBytes),
  readLicenseAtDoor: remembering(reader.readLicenseAtDoor, ofBytes),
  close() {},
};
