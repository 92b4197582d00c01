import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { expect } from 'expect';
import { importAddresses } from '../../server/modules/places/importing/importAddresses.js';
import { menuCsv } from '../support/menuFiles.js';
import { scratchFolder } from '../support/scratch.js';
import { startServer } from '../support/server.js';
import { january, outcomeOf, startShop } from '../support/shop.js';

const THURSDAY = '2027-01-07';
const MENU_TYPES = ['recreational', 'both', 'medical'];

// For each license type, what each of the menu types above gives.
const WITHOUT_CARD = {
  adultUse: ['adultUse', 'adultUse', 'medical_only'],
  hybrid: ['adultUse', 'adultUse', 'medical_only'],
  medical: ['medical_only', 'medical_only', 'medical_only'],
};
const WITH_CARD = {
  adultUse: ['adultUse', 'adultUse', 'medical_only'],
  hybrid: ['medical', 'medical', 'medical'],
  medical: ['medical', 'medical', 'medical'],
};
const STANDINGS = [
  ['no_card', null, WITHOUT_CARD],
  ['card_pending', { status: 'pending' }, WITHOUT_CARD],
  ['card_valid', {}, WITH_CARD],
  ['card_expired', { expiresOn: THURSDAY }, WITHOUT_CARD],
  ['card_rejected', { status: 'rejected' }, WITHOUT_CARD],
  ['card_revoked', { status: 'revoked' }, WITHOUT_CARD],
];

test('license type × menu type × standing', async t => {
  const { world, quote, confirm } = await startShop(t, {
    env: { RATE_LIMIT_SCALE: '10' },
  });
  const stores = [];
  for (const licenseType of Object.keys(WITH_CARD)) {
    stores.push(
      await world.addStore({
        licenseType,
        slotCapacity: 50,
        menu: MENU_TYPES.map(type => ({ menu_type: type })),
      }),
    );
  }
  const friday = { slotStart: january(8) };
  for (const [reason, card, table] of STANDINGS) {
    await t.test(reason, async () => {
      const customer = await (card
        ? world.addPatient({ card })
        : world.addCustomer());
      for (const { licenseType, products } of stores) {
        const results = [];
        for (const product of products) {
          const quoted = await quote(customer, [[product]], friday);
          const { status, body } = await confirm(customer, [[product]], friday);
          const isPatient =
            reason === 'card_valid' && licenseType !== 'adultUse';
          expect(quoted).toMatchObject({
            programReason:
              reason === 'card_valid' && !isPatient
                ? 'adult_use_store'
                : reason,
            totalCents: isPatient ? 4000 : 4804,
            limit: { limitG: isPatient ? 140 : 28 },
            problems: status === 201 ? [] : [{ code: body.code }],
          });
          results.push(status === 201 ? body.program : body.code);
        }
        expect({ [licenseType]: results }).toEqual({
          [licenseType]: table[licenseType],
        });
      }
    });
  }
});

test('a patient’s card expires Thursday, slot is Friday: quoted as adult use, with the reason', async t => {
  const { world, flower, quote } = await startShop(t, {
    menu: [{ stock: 20 }],
  });
  const pat = await world.addPatient({ card: { expiresOn: THURSDAY } });
  expect(
    await quote(pat, [[flower, 12]], { slotStart: january(7, 23) }),
  ).toMatchObject({ program: 'medical', taxCents: 0, problems: [] });
  expect(
    await quote(pat, [[flower, 12]], { slotStart: january(8, 0) }),
  ).toMatchObject({
    program: 'adultUse',
    programReason: 'card_expired',
    problems: [{ code: 'over_limit', nextSlot: { date: '2027-01-06' } }],
  });
});

test('a medical sign-up whose card is not yet approved: adult-use menu, limit and tax, which the order keeps afterward', async t => {
  const { server, world, store, flower, reviewer, confirm, read } =
    await startShop(t, { menu: [{}, { menu_type: 'medical' }] });
  const pat = await world.addPatient({ card: { status: 'pending' } });
  expect(outcomeOf(await confirm(pat, [[store.products[1]]]))).toBe(
    '422 medical_only',
  );
  expect(outcomeOf(await confirm(pat, [[flower, 9]]))).toBe('422 over_limit');
  const order = await world.reserve(pat, [[flower]]);
  await server
    .as(reviewer)
    .post(`/medical-cards/${pat.cardId}/decision`, { approve: true });
  expect(await read(order)).toMatchObject({
    program: 'adultUse',
    totalCents: 4804,
  });
  expect((await world.reserve(pat, [[flower]])).program).toBe('medical');
});

function writeInventedState(t) {
  const folder = scratchFolder(t);
  const shipped = JSON.parse(
    readFileSync(new URL('../../states/connecticut.json', import.meta.url)),
  );
  const square = [
    [-112, 33],
    [-111, 33],
    [-111, 34],
    [-112, 34],
    [-112, 33],
  ];
  const profile = {
    code: 'ZZ',
    name: 'Mesa Verde',
    timeZone: 'America/Phoenix',
    minimumAge: 25,
    zipPrefixes: ['852'],
    boundary: { file: 'outline.json' },
    limits: {
      adultUseG: 10,
      medicalG: 30,
      medicalWindowDays: 3,
      patientsMayBuyAdultUse: false,
    },
    flowerEquivalent: {
      ...shipped.flowerEquivalent,
      edible: { gramsPerMgThc: 0.035 },
      vape: { gramsPerGram: 2.5 },
    },
    taxes: {
      adultUse: [{ name: 'Desert tax', percent: 16 }],
      medical: [{ name: 'Care levy', percent: 1.125 }],
    },
    retention: { unusedImageDays: 7 },
  };
  writeFileSync(
    join(folder, 'outline.json'),
    JSON.stringify({ type: 'Polygon', coordinates: [square] }),
  );
  writeFileSync(join(folder, 'state.json'), JSON.stringify(profile));
  return join(folder, 'state.json');
}

test('an invented state, with another zone, age, limits, factors and taxes, needs only its profile and addresses', async t => {
  const server = await startServer(t, {
    env: { STATE_PROFILE: writeInventedState(t) },
  });
  const { world } = server;
  const place = {
    lat: 33.42,
    lng: -111.83,
    address: '1 Main Street, Mesa, ZZ 85201',
  };
  const address = { line: '12 Cactus Road', city: 'Mesa', zip: '85201' };
  await importAddresses(
    server.context,
    menuCsv([{ ...address, lat: 33.4, lng: -111.8 }]),
  );
  const menu = [
    { stock: 50 },
    { name: 'Peach Chews', category: 'Edibles', size: '', thc: '100mg' },
    { category: 'Vapes', size: '1g' },
  ];
  const [flower, edible, vape] = (await world.addStore({ ...place, menu }))
    .products;
  const [adultUseFlower] = (
    await world.addStore({ ...place, menu, licenseType: 'adultUse' })
  ).products;
  const [sam, pat] = [
    await world.addCustomer({ address }),
    await world.addPatient({ address }),
  ];
  const confirm = async (who, lines, slotStart) =>
    server
      .as(who)
      .post('/reservations', await world.cartFor(who, lines, { slotStart }));

  // 1 AM on the 7th in New York is still the 6th here.
  const order = (
    await confirm(sam, [[flower], [edible], [vape]], january(7, 1))
  ).body;
  expect(order).toMatchObject({
    flowerEquivG: 9.5,
    slot: { date: '2027-01-06' },
    taxes: [{ name: 'Desert tax', cents: 1920 }],
  });
  expect((await confirm(pat, [[flower, 8]], january(7))).body).toMatchObject({
    program: 'medical',
    taxCents: 360,
  });
  const answers = [
    await confirm(sam, [[vape]], january(6)),
    await confirm(sam, [[vape]], january(7, 2)),
    await confirm(pat, [[flower]], january(9)),
    await confirm(pat, [[flower]], january(10)),
    await confirm(pat, [[adultUseFlower]]),
    await server.as().post('/auth/signup', {
      ...sam,
      email: 'young@example.com',
      dob: '2003-01-01',
    }),
    await server.as(sam).post('/addresses', {
      line: '150 Carter Street',
      city: 'Manchester',
      zip: '06040',
    }),
  ];
  expect(answers.map(outcomeOf)).toEqual([
    '422 over_limit',
    '201',
    '422 over_limit',
    '201',
    '422 store_unavailable',
    '422 under_age',
    '422 outside_delivery_area',
  ]);
  expect(
    await world.advance(order, 'completed', { customer: sam }),
  ).toMatchObject({ status: 'completed', collectedCents: 13_920 });
});
