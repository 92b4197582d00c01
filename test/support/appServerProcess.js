// The child process that holds the real server for one Jest worker. Jest's phone
// environment cannot load the server itself.
import { sql } from 'kysely';
import { lockUser } from '../../server/modules/accounts/index.js';
import { notify } from '../../server/modules/notifications/index.js';
import { transact } from '../../server/platform/db/database.js';
import * as specimens from '../../server/demo/specimens.js';
import { idBack, idFront, idPhotos, selfie } from './photos.js';
import { startServer } from './server.js';

let server = null;

const commands = {
  images: { ...specimens, idBack, idFront, idPhotos, selfie },
  async stop() {
    await server?.close();
    server = null;
  },
  async start(options) {
    await commands.stop();
    server = await startServer(null, options);
    return server.url;
  },
  async request(who, method, ...rest) {
    const { status, body } = await server.as(who)[method](...rest);
    return { status, body };
  },
  notify: ({ id }, message) =>
    transact(server.context, async context =>
      notify(context, await lockUser(context.db, id), message),
    ),
  sql: async text => (await sql.raw(text).execute(server.context.db)).rows,
};

process.on('message', async ({ id, path, args }) => {
  try {
    const owner = path
      .slice(0, -1)
      .reduce((parent, name) => parent[name], { ...server, ...commands });
    process.send({ id, result: await owner[path.at(-1)](...args) });
  } catch (error) {
    process.send({ id, failure: error.stack });
  }
});

process.on('disconnect', async () => {
  await commands.stop();
  process.exit();
});
