// Expo's push service reaches only phones.

export function canPush(): boolean {
  return false;
}

export async function pushToken(): Promise<string | undefined> {
  return undefined;
}

export function stopPush(): void {}

export function listenForPushes(_onArrival: () => void, _onTap: () => void): () => void {
  return () => {};
}
