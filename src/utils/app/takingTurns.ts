/** Returns a way to run steps one at a time, in the order asked. A step that fails holds up no other. */
export function takingTurns(onFailure: (error: unknown) => void): (step: () => Promise<void>) => void {
  let last = Promise.resolve();
  return (step) => {
    last = last.then(step).catch(onFailure);
  };
}
