import { setImmediate as nextTurn } from 'node:timers/promises';

const SENDS_PER_TURN = 100;

/** Which sockets have joined which Phoenix topics, in this process. */
export function createHub() {
  const topics = new Map();
  const unsent = [];
  let isSending = false;

  // Frames leave in order, after the answer that caused them, and between other requests.
  async function sendAll() {
    isSending = true;
    await nextTurn();
    let sends = 0;
    while (unsent.length > 0) {
      const { frame, sockets } = unsent.shift();
      for (const socket of sockets) {
        socket.send(frame, { binary: false });
        if (++sends % SENDS_PER_TURN === 0) {
          await nextTurn();
        }
      }
    }
    isSending = false;
  }

  return {
    join(topic, socket) {
      topics.set(topic, (topics.get(topic) ?? new Set()).add(socket));
    },
    leave(topic, socket) {
      const sockets = topics.get(topic);
      if (sockets?.delete(socket) && sockets.size === 0) {
        topics.delete(topic);
      }
    },
    hasListeners: topic => topics.has(topic),
    broadcast(topic, event, payload) {
      const sockets = topics.get(topic);
      if (sockets) {
        const frame = JSON.stringify([null, null, topic, event, payload]);
        unsent.push({ frame: Buffer.from(frame), sockets });
        if (!isSending) {
          sendAll();
        }
      }
    },
  };
}
