// Each write loses its answer and is repeated, on its own screen and against the real server.
import { readdirSync, readFileSync } from 'node:fs';
import { WRITES } from '../support/everyWrite';
import { play } from '../support/everyWrite/playing';

const sources = readdirSync('src', { recursive: true })
  .filter(name => /(?<!\.test)\.js$/.test(name))
  .map(name => ({ name, text: readFileSync(`src/${name}`, 'utf8') }));

/** The hooks that use useWrite, however indirectly, and that a screen or component calls. */
function findWriteHooks() {
  const isHookFile = ({ name }) => name.startsWith('hooks/');
  const declarations = sources
    .filter(isHookFile)
    .flatMap(({ text }) =>
      text
        .split(/^(?:export )?(?:const|function) /m)
        .map(body => ({ body, name: body.match(/^\w*/)[0] })),
    );
  const mentions = (text, name) => new RegExp(`\\b${name}\\(`).test(text);
  const callersOf = callee =>
    declarations
      .filter(({ name, body }) => name !== callee && mentions(body, callee))
      .flatMap(caller => [caller, ...callersOf(caller.name)]);
  return [...new Set(callersOf('useWrite'))].filter(({ name }) =>
    sources.some(
      source =>
        !isHookFile(source) &&
        new RegExp(`\\b${name}\\b[^;]*/hooks/`).test(source.text),
    ),
  );
}

test('every write has a row in test/support/everyWrite/, and every row a write', () => {
  expect(new Set(Object.keys(WRITES).map(row => row.split(' ')[0]))).toEqual(
    new Set(findWriteHooks().map(({ name }) => name)),
  );
});

test('nothing writes past useWrite', () => {
  const filesWith = pattern =>
    sources.filter(({ text }) => pattern.test(text)).map(({ name }) => name);
  expect(
    filesWith(/useMutation\(|useWrite\(/).filter(
      name => !name.startsWith('hooks/'),
    ),
  ).toEqual([]);
  expect(
    filesWith(/useMutation\(/).filter(name => name !== 'hooks/checkout.js'),
  ).toEqual(['hooks/write.js']);
  // Quotes change nothing, and the rest are harmless to repeat or have keys of their own.
  const plainCalls = sources
    .filter(({ text }) => /import \{[^}]*\bapi\b/.test(text))
    .flatMap(
      ({ text }) =>
        text.match(/\bapi\s*\.(post|put|patch|delete)\([^,)]*/g) ?? [],
    );
  expect(
    plainCalls.filter(
      call =>
        !/quote|logout|push-registrations|door-reports|'\/reservations'/.test(
          call,
        ),
    ),
  ).toEqual([]);
});

const endings = [];
afterEach(() => endings.splice(0).forEach(end => end()));

test.each(Object.keys(WRITES))(
  '%s: not yet known when its answer is lost, then done, once',
  async row => play(await WRITES[row]({ after: end => endings.push(end) })),
);
