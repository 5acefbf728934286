/** Gives `inTurn(work)`, which runs each piece of work once the last has ended, however that went. */
export function takingTurns() {
  let last = Promise.resolve();
  return (work) => {
    const result = last.then(() => work());
    last = result.catch(() => {});
    return result;
  };
}
