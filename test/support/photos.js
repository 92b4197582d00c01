// Drawing an ID and reading its barcode take a second, and tests use the same few people. So a run
// does each once for the same person or photo, and a process's servers share their workers.
import { hash } from 'node:crypto';
import { existsSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { deserialize, serialize } from 'node:v8';
import * as specimens from '../../server/demo/specimens.js';
import { createImageReader } from '../../server/modules/verification/index.js';
import { HOUR } from '../../server/platform/clock.js';

// A suite's runner makes this folder for its processes, and deletes it at the end.
const { TEST_RUN_DIR } = process.env;

/** A failure is not remembered, and neither is a call that is still under way. */
function remembering(name, work, keyOf) {
  if (!TEST_RUN_DIR) {
    return work;
  }
  return async input => {
    const file = join(TEST_RUN_DIR, `${name}-${hash('sha256', keyOf(input))}`);
    if (existsSync(file)) {
      return deserialize(readFileSync(file));
    }
    const result = await work(input);
    writeFileSync(`${file}.${process.pid}`, serialize(result));
    renameSync(`${file}.${process.pid}`, file);
    return result;
  };
}

const ofHolder = ({ legalName, dob, expiresOn, number } = {}) =>
  JSON.stringify([legalName, dob, expiresOn, number]);

const drawnOnce = name => remembering(name, specimens[name], ofHolder);

export const idFront = drawnOnce('idFront');
export const idBack = drawnOnce('idBack');
export const selfie = drawnOnce('selfie');

export const idPhotos = async person => ({
  front: await idFront(person),
  back: await idBack(person),
  selfie: await selfie(),
});

const reader = createImageReader({ idleMs: HOUR });

const doneOnce = name => remembering(name, reader[name], bytes => bytes);

export const sharedImageReader = {
  reencode: doneOnce('reencode'),
  shrink: doneOnce('shrink'),
  readLicense: doneOnce('readLicense'),
  readLicenseAtDoor: doneOnce('readLicenseAtDoor'),
  close() {},
};
