/** Gives a function that makes each call once the one before it has succeeded or failed. */
export function callQueue() {
  let lastCall = Promise.resolve();
  return function enqueue(call) {
    lastCall = lastCall.then(call, call);
    return lastCall;
  };
}
