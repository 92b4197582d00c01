// What the rows start from. Each `with…` takes a function from its scene to the row.
import { backend, device, waitFor } from '../app';
import { startFeedHost } from '../feedHost';
import { startMailHost } from '../mailHost';

export const { world } = backend;
export const reason = 'A reason.';
export const post = async (who, ...request) =>
  (await backend.as(who).post(...request)).body;

/** An order of two units at `status`, and everyone around it. */
export const withOrder =
  (status, row, { isMedical } = {}) =>
  async () => {
    const shop = await world.addStore({ menu: [{}] });
    const [product] = shop.products;
    const sam = await (isMedical ? world.addPatient() : world.addCustomer());
    const [driver, desk, store] = await Promise.all([
      world.addDriver(),
      world.addReviewer(),
      world.addStoreKey(shop),
    ]);
    const order = await world.reserve(sam, [[product, 2]]);
    if (status !== 'requested') {
      await world.advance(order, status, { driver, customer: sam });
    }
    const path = `/reservations/${order.id}`;
    const at = screen => [screen, { reservationId: order.id }];
    return row({ order, path, at, shop, product, sam, driver, desk, store });
  };

export const withCustomer = (row, options) => async () =>
  row(await world.addCustomer(options));

export const withPatient = (row, options) => async () =>
  row(await world.addPatient(options));

export const withGoodsToReturn = row =>
  withOrder('picked_up', async o => {
    await post(o.desk, `${o.path}/cancel`, { reason });
    return row(o);
  });

export const withSecondDriver = row =>
  withOrder('picked_up', async o => {
    const next = await world.addDriver({ legalName: 'Eli Stone' });
    await post(o.desk, `${o.path}/driver`, { driverId: next.id });
    return row({ ...o, next });
  });

export const withReview = row =>
  withOrder('completed', async o => {
    await post(o.sam, '/reviews', { productId: o.product.id, rating: 4 });
    return row(o);
  });

/** A customer of a server that sends mail, and a function that gives the code in the first one. */
export const withMail = row => async t => {
  const mail = await startMailHost(t);
  await backend.start({
    env: { SMTP_URL: mail.url, MAIL_FROM: 'help@example.com' },
  });
  return row(await world.addCustomer(), async () => {
    await waitFor(() => expect(mail.mails).toHaveLength(1));
    return mail.mails[0].match(/code is (\d+)/)[1];
  });
};

/** A feed of 20 products at $40, which then prices the first `count` at 40 cents. */
export const withCheapened = (count, row) => async t => {
  let cheapened = 0;
  const line = (_, at) =>
    `S${at},Haze ${at},Flower,3.5g,10,${at < cheapened ? '0.40' : '40'}`;
  const host = await startFeedHost(t, (_, response) =>
    response.end(
      [
        'sku,name,category,size,stock,price',
        ...Array.from({ length: 20 }, line),
      ].join('\n'),
    ),
  );
  await world.addStore({ feedUrl: host.url });
  await backend.runJobs();
  cheapened = count;
  await backend.clock.advance(5 * 60_000);
  await backend.runJobs();
  return row(await world.addReviewer());
};

/** A step that puts `count` photos in front of the camera. */
export const holdUpPhotos = count => async () => {
  const { selfie } = await backend.images.idPhotos();
  device.queuePhotos(...Array(count).fill(selfie));
};
