import { text } from 'node:stream/consumers';
import { z } from 'zod';
import {
  email,
  legalName,
  newPassword,
} from '../../rules/identity/accountSchemas.js';
import { withContext } from '../context.js';
import {
  addStaff,
  findUserByEmail,
  issueResetCode,
  listStaff,
  setStaffDisabled,
} from '../modules/accounts/index.js';
import { audit } from '../platform/audit.js';
import { CODE_MINUTES } from '../platform/crypto/codes.js';
import { parseOrRefuse } from '../platform/http/conventions.js';

const staffSchema = z.object({
  role: z.string(),
  email,
  name: legalName,
  password: newPassword,
});

async function readPassword() {
  if (!process.stdin.isTTY) {
    return (await text(process.stdin)).replace(/\r?\n$/, '');
  }
  const { default: ask } = await import('@inquirer/password');
  return ask({ message: 'Password:', mask: true });
}

export const add = withContext(async (context, options) => {
  const user = await addStaff(
    context,
    parseOrRefuse(staffSchema, { ...options, password: await readPassword() }),
  );
  console.log(`Added ${user.role} ${user.email}.`);
});

export const list = withContext(async ({ db }) => {
  for (const user of await listStaff(db)) {
    console.log(
      [
        user.email,
        user.role,
        user.disabledAt ? 'disabled' : 'active',
        user.legalName,
      ].join('\t'),
    );
  }
});

const setDisabled = disabled =>
  withContext(async (context, address) => {
    await setStaffDisabled(context, parseOrRefuse(email, address), disabled);
    console.log(`${disabled ? 'Disabled' : 'Enabled'} ${address}.`);
  });

export const disable = setDisabled(true);
export const enable = setDisabled(false);

export const resetCode = withContext(async (context, address) => {
  const user = await findUserByEmail(context.db, parseOrRefuse(email, address));
  if (!user) {
    throw new Error(`No account has the email ${address}.`);
  }
  await audit(context, {
    action: 'reset_code_issued',
    subjectId: user.id,
  });
  console.log(await issueResetCode(context, user));
  console.error(`The code works once, for ${CODE_MINUTES} minutes.`);
});
