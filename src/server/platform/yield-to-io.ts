// Node accepts one connection in each turn of the event loop. If every turn also held a piece of long
// work, a tracker would wait behind 500 other connections for 500 such pieces.
const ACCEPT_FOR_MS = 50;

let accepted = 0;
let accepting = false;

const nextTurn = () => new Promise(setImmediate);

/** To be called for each connection that a server accepts. */
export async function noteConnection() {
  accepted++;
  if (accepting) return;
  accepting = true;
  await nextTurn();
  for (let before = -1; before !== accepted; await nextTurn()) before = accepted;
  accepting = false;
}

/** The embedded database answers without yielding to the network, so long work must. */
export async function yieldToIo() {
  await nextTurn();
  const until = performance.now() + ACCEPT_FOR_MS;
  while (accepting && performance.now() < until) await nextTurn();
}
