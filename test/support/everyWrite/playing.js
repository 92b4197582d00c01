// Plays a row: the server does the write, both answers are lost, the signal dies, and then it is back.
import { onlineManager, QueryClientProvider } from '@tanstack/react-query';
import { act } from '@testing-library/react-native';
import {
  backend,
  device,
  findControl,
  fireEvent,
  network,
  press,
  renderApp,
  screen,
  see,
  seeNo,
  type,
  waitFor,
} from '../app';
import { wire } from '../appNetwork';

const ANY_WRITE = /^(?!GET|.*(push-registrations|quotes?)$)/;
const UPLOAD = /(id-scan|id-submissions|medical-cards)$/;
const NOT_KNOWN = /We don't know yet if that went through/;
const UNTRUE =
  /wasn['’]t (?!read)|didn't go through|Not (sent|reserved) yet|Someone else|while you were editing|went wrong/;
const BOOKKEEPING = ['writes', 'sessions', 'rateLimits', 'sqlite_sequence'];

const writeCalls = () => network.calls().filter(call => ANY_WRITE.test(call));

async function readDatabase() {
  const tables = await backend.sql(
    "select name from sqlite_master where type = 'table'",
  );
  const read = async ({ name }) => [
    name,
    (await backend.sql(`select * from "${name}"`))
      // Looking at a record is audited, and taking an account's lock raises its revision.
      .filter(({ action }) => !action?.endsWith('_viewed'))
      .map(row => JSON.stringify({ ...row, revision: undefined })),
  ];
  return Object.fromEntries(
    await Promise.all(
      tables.filter(({ name }) => !BOOKKEEPING.includes(name)).map(read),
    ),
  );
}

async function open([name, params]) {
  const isScreen = ({ props }) =>
    props.navigation && props.route && !props.route.name.endsWith('Tab');
  const [{ props }] = await waitFor(() => {
    const found = screen.UNSAFE_root.findAll(isScreen);
    expect(found).not.toHaveLength(0);
    return found;
  });
  act(() => props.navigation.navigate(name, params));
}

async function take(steps = []) {
  for (const step of steps) {
    if (typeof step === 'function') {
      await step();
    } else {
      await (Array.isArray(step) ? type(...step) : press(step, { nth: -1 }));
    }
  }
}

export async function openCounter({ token }) {
  await renderApp();
  await open(['CounterSignIn']);
  await take([['Store key', token], 'Open the counter']);
  await findControl('Finished');
}

function untilQuiet() {
  const { client } = screen.UNSAFE_root.findByType(QueryClientProvider).props;
  return waitFor(() =>
    expect(client.isFetching() + client.isMutating()).toBe(0),
  );
}

/** Loses the next write's answer once `meanwhile` has run. A timeout spares the pause before the app asks again, but an upload's is not repeated. */
const loseAnswer = meanwhile =>
  wire.faults.push({
    pattern: ANY_WRITE,
    async onAnswer(noAnswer) {
      await meanwhile();
      throw UPLOAD.test(writeCalls().at(-1))
        ? noAnswer()
        : Object.assign(new Error('timeout'), { code: 'ETIMEDOUT' });
    },
  });

const seeState = ({ control, ...state }) => findControl(control, state);

export async function play(row) {
  const { tap, unknown = NOT_KNOWN, losses = 2, done, gone } = row;
  // No notification gives the outcome away.
  network.blockSockets();
  await (row.as?.role === 'store' ? openCounter(row.as) : renderApp(row));
  await open(row.at);
  await take(row.steps);
  await findControl(tap, { disabled: false, nth: -1 });
  await untilQuiet();
  const before = await readDatabase();
  const earlierCalls = writeCalls().length;
  const { calls = row.again?.length === 0 ? 2 : 3 } = row;

  let once;
  for (let loss = 1; loss <= losses; loss += 1) {
    loseAnswer(async () => {
      once ??= await readDatabase();
      if (loss === losses) {
        network.cut();
      }
    });
  }
  const control = await findControl(tap, { disabled: false, nth: -1 });
  [control, control].forEach(each => fireEvent.press(each));
  await waitFor(() => expect(device.online).toBe(false));
  await see(unknown);
  await seeNo(UNTRUE);
  expect(JSON.stringify(once) === JSON.stringify(before)).toBe(
    Boolean(row.isUnrecorded),
  );

  network.restore();
  await waitFor(() => expect(onlineManager.isOnline()).toBe(true));
  await untilQuiet();
  await seeNo(UNTRUE);
  if (row.again?.length !== 0 && unknown === NOT_KNOWN) {
    await see(NOT_KNOWN);
  }
  await take(row.again ?? [screen.queryByText('Retry') ? 'Retry' : tap]);
  const sent = () => writeCalls().slice(earlierCalls);
  await waitFor(() => expect(sent().length).toBeGreaterThanOrEqual(calls));
  await untilQuiet();
  await (done.control ? seeState(done) : see(done));
  for (const text of [NOT_KNOWN, UNTRUE, gone].filter(Boolean)) {
    await seeNo(text);
  }
  expect(await readDatabase()).toEqual(once);
  expect(sent()).toEqual(
    Array(row.isQueued ? sent().length : calls).fill(sent()[0]),
  );
}
