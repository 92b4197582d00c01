// Builders for stores, people and orders. All give plain data, and a person carries a `token`.
import { randomUUID } from 'node:crypto';
import { hasRoomInSlot } from '../../rules/ordering/quote.js';
import {
  hashPassword,
  insertUser,
  issueResetCode,
  presentUser,
  updateUser,
} from '../../server/modules/accounts/index.js';
import {
  findStore,
  parseStoreRow,
  saveStores,
} from '../../server/modules/dispensaries/index.js';
import { isoOf } from '../../server/platform/clock.js';
import { saveAddress } from '../../server/workflows/addresses/saving.js';
import { applyMenu } from '../../server/workflows/feeds/applyMenu.js';
import { customerFacts } from '../../server/workflows/quoting/facts.js';
import { formOf, plainPhoto } from './forms.js';
import { menuCsv } from './menuFiles.js';
import { idPhotos } from './photos.js';

export const PASSWORD = 'a long password';
export const ID_EXPIRES_ON = '2035-05-04';

/** A bundled address in Manchester, 4 km from the default store. */
const HOME = { line: '150 Carter Street', city: 'Manchester', zip: '06040' };
const DAYS = ['mon', 'tue', 'wed', 'thu', 'fri', 'sat', 'sun'];
const DOOR_STEPS = ['arrived', 'completed'];
const DRIVER_STEPS = ['picked_up', 'en_route', ...DOOR_STEPS];

/** What a menu row holds unless it says otherwise: 3.5 g of flower at $40, 10 in stock. */
const PLAIN_ROW = {
  sku: '',
  name: 'Maple Haze',
  brand: 'Elm Farms',
  category: 'Flower',
  subcategory: '',
  strain_type: 'Hybrid',
  size: '3.5g',
  thc: '22%',
  cbd: '',
  effects: 'Calm',
  price: '40.00',
  stock: 10,
  menu_type: 'both',
};

let passwordHash;
// Not random, or a name would fit a screen only on some runs. Several worlds may share a database.
let serial = 0x100;
// In hex, so that no test run counts up to what reads as a birth year.
const nextTag = () => (serial++).toString(16);

/** Approves an ID with or without a barcode, under a new number, among any namesakes. */
export const approvalOf = ({ dob = '1990-05-04' } = {}, more = {}) => ({
  approve: true,
  idExpiresOn: ID_EXPIRES_ON,
  idDob: dob,
  idIssuer: 'CT',
  idNumber: randomUUID(),
  differentPerson: true,
  ...more,
});

export function createWorld(server) {
  const { context } = server;
  let count = 0;
  let desk;

  async function call(who, method, path, ...rest) {
    const { status, body } = await server.as(who)[method](path, ...rest);
    if (status >= 300) {
      throw new Error(`${path} answered ${status}: ${JSON.stringify(body)}`);
    }
    return body;
  }

  async function addPerson(fields) {
    passwordHash ??= hashPassword(PASSWORD);
    const email = `${fields.role}-${nextTag()}@example.com`;
    const row = await insertUser(context, {
      email,
      passwordHash: await passwordHash,
      ...fields,
    });
    return world.signIn({ ...presentUser(context, row), password: PASSWORD });
  }

  /** A reviewer of the world's own, signed in afresh because tests move the clock. */
  async function reviewer() {
    desk ??= world.addReviewer({ legalName: 'Desk Reviewer' });
    return world.signIn(await desk);
  }

  /** As the driver's app sends it: what happens at the door is a report. */
  async function takeStep(driver, path, step) {
    if (!DOOR_STEPS.includes(step.status)) {
      await call(driver, 'post', `${path}/status`, step);
      return;
    }
    const answer = await call(driver, 'post', `${path}/door-reports`, {
      ...step,
      reportId: randomUUID(),
      happenedAt: isoOf(context.clock.now()),
    });
    if (answer.sentToReviewer) {
      throw new Error(`The report "${step.status}" went to a reviewer.`);
    }
  }

  /** The store's first slot in which the customer may have one more order. */
  async function nextSlotFor(customer, storeId) {
    const { items } = await call(
      customer,
      'get',
      `/dispensaries/${storeId}/slots`,
    );
    const facts = await customerFacts(context, customer);
    return items.find(({ start }) => hasRoomInSlot(facts, Date.parse(start)))
      .start;
  }

  const world = {
    /** The same person with a new session. */
    signIn: async person => ({
      ...person,
      token: await context.sessions.start(context.db, person),
    }),

    /**
     * A hybrid store in Manchester, open all day, with a 20 km radius. `cells` are cells of the
     * stores file, and `hours` fills every day. With `menu` rows it also has `products`, in their order.
     */
    async addStore({ menu, hours = '00:00-24:00', ...cells } = {}) {
      count += 1;
      const row = {
        name: `Store ${count}`,
        licenseNumber: `TEST-${nextTag()}`,
        licenseType: 'hybrid',
        address: '812 Main Street, Manchester, CT 06040',
        lat: 41.7712,
        lng: -72.5208,
        phone: '860-555-0110',
        deliveryRadiusKm: 20,
        ...Object.fromEntries(DAYS.map(day => [day, hours])),
        ...cells,
      };
      const store = await world.changeStore(row, row);
      return menu ? world.setMenu(store, menu) : store;
    },

    async changeStore({ licenseNumber, name }, cells) {
      const texts = Object.entries({ name, licenseNumber, ...cells }).map(
        ([field, value]) => [field, String(value)],
      );
      const [{ id }] = await saveStores(context, [
        parseStoreRow(Object.fromEntries(texts)),
      ]);
      return findStore(context.db, id);
    },

    /** Replaces the menu, as a feed would. A row with no `sku` gets one from its place. */
    async setMenu(store, menu, options) {
      const rows = menu.map((row, at) => ({
        ...PLAIN_ROW,
        sku: `SKU-${at + 1}`,
        ...row,
      }));
      await applyMenu(context, store.id, menuCsv(rows), options);
      const listed = [
        ...(await context.catalog.menu(store.id)).products.values(),
      ];
      return {
        ...store,
        products: rows.map(row => ({
          ...listed.find(product => product.externalSku === row.sku),
        })),
      };
    },

    async stockOf({ id, dispensaryId }) {
      return (await context.catalog.menu(dispensaryId)).products.get(id)?.stock;
    },

    /**
     * An approved adult with `addressId`. `verifyStatus` may be none, pending or rejected, and `address`
     * another `{line, city, zip}` or null. `withPhotos` sends a drawn ID through the real review,
     * and `backPhoto` replaces its barcode side.
     */
    async addCustomer({
      verifyStatus = 'approved',
      idExpiresOn = ID_EXPIRES_ON,
      address = HOME,
      withPhotos,
      backPhoto,
      ...fields
    } = {}) {
      const person = await addPerson({
        role: 'customer',
        legalName: 'Sam Rivera',
        dob: '1990-05-04',
        phone: '860-555-0100',
        customerType: 'recreational',
        ...fields,
      });
      if (withPhotos) {
        const number = String(100_000_000 + (count += 1));
        const photos = await idPhotos({
          ...person,
          expiresOn: idExpiresOn,
          number,
        });
        const { id } = await call(
          person,
          'post',
          '/id-submissions',
          formOf({ ...photos, back: backPhoto ?? photos.back }),
        );
        if (verifyStatus !== 'pending') {
          const decision =
            verifyStatus === 'approved'
              ? approvalOf(person, { idExpiresOn, idNumber: number })
              : { approve: false, reason: 'photo_unclear' };
          await call(
            await reviewer(),
            'post',
            `/id-submissions/${id}/decision`,
            decision,
          );
        }
        person.submissionId = id;
      } else {
        await updateUser(context.db, person.id, {
          verifyStatus,
          idExpiresOn: verifyStatus === 'approved' ? idExpiresOn : null,
        });
      }
      const addressId =
        address && (await saveAddress(context, person.id, address)).id;
      return { ...person, ...(await call(person, 'get', '/me')), addressId };
    },

    /** `status` is approved, pending, rejected or revoked. */
    async addCard(
      customer,
      {
        status = 'approved',
        expiresOn = '2027-12-31',
        registryNumber = `MMP-${1_000_000 + (count += 1)}`,
        allotmentG,
      } = {},
    ) {
      const card = await call(
        customer,
        'post',
        '/medical-cards',
        formOf({ registryNumber, expiresOn, photo: await plainPhoto() }),
      );
      const act = async (action, body) =>
        call(
          await reviewer(),
          'post',
          `/medical-cards/${card.id}/${action}`,
          body,
        );
      if (status === 'pending') {
        return card;
      }
      const decided = await act('decision', {
        approve: status !== 'rejected',
        reason: 'photo_unclear',
        allotmentG,
      });
      return status === 'revoked'
        ? act('revoke', { reason: 'Withdrawn by the registry.' })
        : decided;
    },

    async addPatient({ card, ...fields } = {}) {
      const patient = await world.addCustomer({
        customerType: 'medical',
        ...fields,
      });
      return { ...patient, cardId: (await world.addCard(patient, card)).id };
    },

    addDriver: fields =>
      addPerson({ role: 'driver', legalName: 'Dana Brooks', ...fields }),
    addReviewer: fields =>
      addPerson({ role: 'reviewer', legalName: 'Rita Chen', ...fields }),
    resetCodeFor: person => issueResetCode(context, person),
    addStoreKey: ({ id }) => world.signIn({ id, role: 'store' }),

    /** The body of a Confirm. `lines` is `[[product, qty], ...]`, and the slot is the next unless given. */
    async cartFor(customer, lines, { slotStart, ...more } = {}) {
      const [[{ dispensaryId }]] = lines;
      return {
        dispensaryId,
        addressId: customer.addressId,
        slotStart: slotStart ?? (await nextSlotFor(customer, dispensaryId)),
        items: lines.map(([product, qty = 1]) => ({
          productId: product.id,
          qty,
        })),
        ...more,
      };
    },

    reserve: async (customer, lines, options) =>
      call(
        customer,
        'post',
        '/reservations',
        await world.cartFor(customer, lines, options),
      ),

    /** What a driver sends for a good sale. */
    saleFor: (customer, order) => ({
      status: 'completed',
      idName: customer.legalName,
      idDob: customer.dob,
      idExpiresOn: ID_EXPIRES_ON,
      registryCardChecked: true,
      collectedCents: order.totalCents,
      payMethod: 'cash',
    }),

    /** Takes a requested order up to `status`, through the API. Completing needs the `customer`. */
    async advance(order, status, { driver, customer } = {}) {
      const path = `/reservations/${order.id}`;
      const courier = driver ?? (await world.addDriver());
      await call(await reviewer(), 'post', `${path}/status`, {
        status: 'confirmed',
        addressChecked: true,
      });
      const assigned = await call(await reviewer(), 'post', `${path}/driver`, {
        driverId: courier.id,
      });
      const steps = DRIVER_STEPS.slice(0, DRIVER_STEPS.indexOf(status) + 1);
      for (const step of steps) {
        await takeStep(
          courier,
          path,
          step === 'completed'
            ? world.saleFor(customer, order)
            : { status: step },
        );
      }
      return steps.length > 0 ? call(courier, 'get', path) : assigned;
    },

    /** A completed purchase. */
    buy: async (customer, lines, options) =>
      world.advance(
        await world.reserve(customer, lines, options),
        'completed',
        { customer },
      ),
  };
  return world;
}
