/** Returns a function that runs the work given to it one piece at a time, in order. */
export function newSerialQueue() {
  let lastTurn = Promise.resolve();
  return (work) => {
    const turn = lastTurn.then(work);
    lastTurn = turn.catch(() => {});
    return turn;
  };
}
