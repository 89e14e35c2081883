/** Calls back once: when the function that it gives is called, or after `ms` of real time. */
export function onceWithin(ms: number, callback: () => void): () => void {
  let called = false;
  const call = () => {
    if (called) return;
    called = true;
    clearTimeout(timer);
    callback();
  };
  const timer = setTimeout(call, ms);
  return call;
}
