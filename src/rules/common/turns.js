/** Gives `inTurn(work)`, which starts each work once the one before has ended, however that went. */
export function createTurns() {
  let last = Promise.resolve();
  return function inTurn(work) {
    const turn = last.then(work);
    last = turn.catch(() => {});
    return turn;
  };
}
