import { useAppSelector } from '../app/useStore';

/** Whether the device has no network at all. */
export function useOffline(): boolean {
  return useAppSelector((state) => state.connection.offline);
}
