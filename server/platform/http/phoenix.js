// The server's side of the Phoenix channel protocol, version 2.
import { z } from 'zod';

const TOKEN_PREFIX = 'base64url.bearer.phx.';
// A list of products joins the topic of each of its stores, and leaves them when it closes.
const MAX_TOPICS = 500;
const MAX_FRAMES_PER_BEAT = 4000;
const MAX_UNSENT_BYTES = 1024 * 1024;
// Clients send a heartbeat every 30 seconds.
const BEAT_MS = 75_000;
export const POLICY_VIOLATION = 1008;

export const socketOptions = {
  maxPayload: 4096,
  handleProtocols: protocols => protocols.has('phoenix') && 'phoenix',
};

/** The client offers its token as a subprotocol, which keeps it out of URLs and logs. */
export function socketTokenOf(headers) {
  const offered = headers['sec-websocket-protocol']?.split(TOKEN_PREFIX)[1];
  return offered && Buffer.from(offered.split(',')[0], 'base64').toString();
}

const ref = z.union([z.string(), z.number()]).nullable();
const frameSchema = z.tuple([ref, ref, z.string(), z.string(), z.unknown()]);

function readFrame(data) {
  try {
    return frameSchema.parse(JSON.parse(data));
  } catch {
    return null;
  }
}

/** `admit(topic)` resolves to the join's reply, or to nothing to refuse it. */
export function serveChannels(socket, { hub, log }, admit) {
  const joined = new Set();
  let frames = 0;
  // Joins and leaves are answered in order, though a join waits for the database.
  let turn = Promise.resolve();

  async function answer(topic, event) {
    if (event === 'phx_leave') {
      joined.delete(topic);
      hub.leave(topic, socket);
      return {};
    }
    if (event !== 'phx_join') {
      return event === 'heartbeat' && {};
    }
    const response = joined.size < MAX_TOPICS && (await admit(topic));
    if (response && socket.readyState === socket.OPEN) {
      joined.add(topic);
      hub.join(topic, socket);
    }
    return response;
  }

  async function reply([joinRef, messageRef, topic, event]) {
    const response = await answer(topic, event).catch(error => {
      log.error({ err: error }, 'channel join failed');
    });
    const payload = response
      ? { status: 'ok', response }
      : { status: 'error', response: { reason: 'refused' } };
    socket.send(
      JSON.stringify([joinRef, messageRef, topic, 'phx_reply', payload]),
    );
  }

  const beat = setInterval(() => {
    if (frames === 0 || socket.bufferedAmount > MAX_UNSENT_BYTES) {
      socket.terminate();
    }
    frames = 0;
  }, BEAT_MS);

  socket.on('message', data => {
    frames += 1;
    const frame = frames <= MAX_FRAMES_PER_BEAT && readFrame(data);
    if (frame) {
      turn = turn.then(() => reply(frame));
    } else {
      socket.close(POLICY_VIOLATION, 'Unreadable or too frequent frames.');
    }
  });
  socket.on('close', () => {
    clearInterval(beat);
    joined.forEach(topic => hub.leave(topic, socket));
  });
}
