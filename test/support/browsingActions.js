// Steps that the browsing tests share.
import { backend, press, renderApp, screen, sleep, waitFor, wake } from './app';

/** Signs in a new customer, unless given one, at Home. */
export async function openHome(who) {
  const as = who ?? (await backend.world.addCustomer());
  await renderApp({ as });
  return as;
}

/** A store's or a product's card, by the start of its label. */
export const openCard = name => press(new RegExp(`^${name}[^,]*,`));

export async function openStore(cells, who) {
  const store = await backend.world.addStore({ name: 'Elm Street', ...cells });
  await openHome(who);
  await openCard('Elm Street');
  return store;
}

/** Waits until the texts that match are just these, in this order. */
export const seeInOrder = (pattern, texts) =>
  waitFor(() =>
    expect(
      screen
        .queryAllByText(pattern)
        .map(text => text.props.children.replaceAll('\u00a0', ' ')),
    ).toEqual(texts),
  );

/** The app sleeps, and wakes at this time. */
export async function wakeAt(time) {
  sleep();
  await backend.clock.set(time);
  wake();
}
