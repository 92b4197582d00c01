// Sends IDs and cards through the API, as the app does.

import { formOf, plainPhoto } from './forms.js';
import { idBack } from './photos.js';
import { startServer } from './server.js';
import { approvalOf } from './world.js';

/** `license` is the person on the barcode. Without one the back is unreadable. */
export async function sendId(client, { license, ...parts } = {}) {
  const photo = await plainPhoto();
  const back = license ? await idBack(license) : photo;
  return client.post(
    '/id-submissions',
    formOf({ front: photo, back, selfie: photo, ...parts }),
  );
}

export const sendCard = async (client, parts) =>
  client.post(
    '/medical-cards',
    formOf({
      registryNumber: 'MMP-0012345',
      expiresOn: '2027-12-31',
      photo: await plainPhoto(),
      ...parts,
    }),
  );

/** A reviewer's actions, each on an ID or card as the API returned it. */
const deskOf = client => ({
  ...client,
  approveId: ({ id, dob }, more) =>
    client.post(`/id-submissions/${id}/decision`, approvalOf({ dob }, more)),
  rejectId: ({ id }, reason = 'photo_unclear') =>
    client.post(`/id-submissions/${id}/decision`, { approve: false, reason }),
  revokeId: ({ id }) =>
    client.post(`/id-submissions/${id}/revoke`, { reason: 'Reported stolen.' }),
  approveCard: ({ id }, more) =>
    client.post(`/medical-cards/${id}/decision`, { approve: true, ...more }),
  rejectCard: ({ id }) =>
    client.post(`/medical-cards/${id}/decision`, {
      approve: false,
      reason: 'card_name_mismatch',
    }),
  revokeCard: ({ id }) =>
    client.post(`/medical-cards/${id}/revoke`, {
      reason: 'Withdrawn by the registry.',
    }),
});

let signUps = 0;

/** What sign-up is sent. */
export const signUpOf = details => ({
  email: 'sam@example.com',
  password: 'a long password',
  legalName: 'Sam Rivera',
  dob: '1990-05-04',
  phone: '860-555-0100',
  customerType: 'recreational',
  ...details,
});

/** A client for a customer who has signed up and sent nothing yet. */
export async function newCustomer(server, details) {
  const email = `newcomer${++signUps}@example.com`;
  const { body } = await server
    .as()
    .post('/auth/signup', signUpOf({ email, ...details }));
  const client = server.as(body.token);
  return {
    ...client,
    ...body,
    me: async () => (await client.get('/me')).body,
    notifications: async () =>
      (await client.get('/notifications?after=0')).body.items,
  };
}

export async function newReviewer(server, legalName) {
  const reviewer = await server.world.addReviewer({ legalName });
  return { ...deskOf(server.as(reviewer)), id: reviewer.id, legalName };
}

/** A server with one reviewer, `desk`, and one new customer, `sam`. */
export async function startReviewing(t, details, options) {
  const server = await startServer(t, options);
  return {
    server,
    desk: await newReviewer(server, 'Rita Chen'),
    sam: await newCustomer(server, details),
  };
}
