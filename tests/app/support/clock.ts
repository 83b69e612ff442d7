/** Every test starts at noon on Wednesday 10 March 2027 in Dublin, and its clock runs on from there. */
export const START = '2027-03-10T12:00:00Z';
export const TIME_ZONE = 'Europe/Dublin';

const realNow = Date.now;
let offset = 0;

/** Sets the phone's clock, and returns how far that is from the real one. `city.setClock` sets the backend's too. */
export function setDeviceClock(instant: string | number) {
  offset = new Date(instant).getTime() - realNow();
  Date.now = () => realNow() + offset;
  return offset;
}

export function setDeviceZone(zone: string) {
  globalThis.outsideSandbox.setTimeZone(zone);
}

/**
 * Timers wait until the test moves them on. Immediates stay real: React Native clears its last one much later, and a
 * fake one handed to Node corrupts the queue of every test file that the worker runs next.
 */
export function stopTimers() {
  jest.useFakeTimers({ doNotFake: ['setImmediate', 'clearImmediate'] });
}
