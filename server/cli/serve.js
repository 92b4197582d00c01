import { withContext } from '../context.js';

// Bad settings or a wrong key are refused before the rest of the server loads.
export const serve = withContext(async context => {
  const { serveUntilStopped } = await import('../listen.js');
  const { JOBS } = await import('../jobs.js');
  await serveUntilStopped(context, JOBS);
});

export async function demo() {
  const { runDemo } = await import('../demo/run.js');
  await runDemo(process.env);
}
