/** A serial queue: steps run one at a time, in order. A step that fails does not block the next. */
export function takingTurns(onFailure: (error: unknown) => void): (step: () => Promise<void>) => void {
  let last = Promise.resolve();
  return (step) => {
    last = last.then(step).catch(onFailure);
  };
}
