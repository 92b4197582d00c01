// What a driver does at a door, in the app under Jest.
import { backend, device, press, type } from './app';
import { withoutIds } from './withoutIds';

export const openJob = ({ code }) => press(new RegExp(code));

export async function enterId({
  name = 'Sam Rivera',
  dob = '05041990',
  expiry = '05042035',
} = {}) {
  await type('Name on the ID', name);
  await type('Date of birth', dob);
  await type('ID expires', expiry);
  await press('Check ID');
}

export async function sell(id, payMethod = 'Cash') {
  await enterId(id);
  await press(payMethod);
  await press('Complete sale');
}

/** A job of `addJob`, as its customer gets it from the server. */
export const readJob = async ({ sam, path }) =>
  (await backend.as(sam).get(path)).body;

export const onDisk = () => withoutIds([...device.storage.values()].join('\n'));
