/** Gives `inTurn(task)`, which runs each task after the one before it has ended, however it ended. */
export function createTurns() {
  let last = Promise.resolve();
  return function inTurn(task) {
    const result = last.then(task);
    last = result.catch(() => {});
    return result;
  };
}
