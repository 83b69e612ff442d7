/** Every way in which a call to the backend can fail. */
export type ApiError =
  | { kind: 'unreachable' }
  | { kind: 'unauthorized' }
  | { kind: 'refused'; status: number; code: string; message: string; fields?: Record<string, string> }
  // It has a message when the backend knows better than "try again".
  | { kind: 'fault'; status?: number; message?: string };

/** A copy of a reply, and when it arrived (in milliseconds since 1970). */
export interface Saved<Data> {
  data: Data;
  savedAt: number;
}

export type RemoteState<Data> =
  | { status: 'loading'; data?: undefined }
  | { status: 'error'; data?: undefined; error: ApiError }
  | { status: 'ready'; data: Data }
  // Without an error, a newer copy is on its way.
  | ({ status: 'saved'; error?: ApiError } & Saved<Data>);

/** What a screen knows about something that lives on the backend. */
export type Remote<Data> = RemoteState<Data> & {
  offline: boolean;
  /** Asks again. It never rejects: a failure shows up in the state. */
  refresh: () => Promise<void>;
};

export interface MorePages {
  /** `cutShort`: there are more, but only the saved first page is at hand. */
  status: 'available' | 'loading' | 'failed' | 'cutShort' | 'none';
  load: () => void;
}

/** `data` is the first page, with the items of every page that has been loaded. */
export type PagedRemote<Data> = Remote<Data> & { more: MorePages };

/** The same state around data that has been filtered, sorted or otherwise reshaped. */
export function mapRemote<From, To>(remote: Remote<From>, reshape: (data: From) => To): Remote<To> {
  return remote.status === 'loading' || remote.status === 'error' ? remote : { ...remote, data: reshape(remote.data) };
}

/** The state as it would be had nothing been saved. */
export function withoutSavedCopy<Data>(remote: Remote<Data>): Remote<Data> {
  if (remote.status !== 'saved') return remote;
  const { error, offline, refresh } = remote;
  return error ? { status: 'error', error, offline, refresh } : { status: 'loading', offline, refresh };
}

/** For data that cannot be shown without something else, which seldom changes: the state is that of `main`. */
export function joinRemotes<Main, Needed, Joined>(
  main: Remote<Main>,
  needed: Remote<Needed>,
  join: (main: Main, needed: Needed) => Joined,
): Remote<Joined> {
  const refresh = async (): Promise<void> => {
    await Promise.all([main.refresh(), needed.refresh()]);
  };
  if (needed.status === 'loading' || needed.status === 'error') return { ...needed, refresh };
  return { ...mapRemote(main, (data) => join(data, needed.data)), refresh };
}

export type Outcome<Data> = { ok: true; data: Data } | { ok: false; error: ApiError };

export function refusalCode(error: ApiError): string | undefined {
  return error.kind === 'refused' ? error.code : undefined;
}

export function isNotFound(error: ApiError): boolean {
  return error.kind === 'refused' && error.status === 404;
}

/** The backend has nothing by the id that was asked for, or never could have. Asking again cannot help. */
export function isMissing(remote: RemoteState<unknown>): boolean {
  return remote.status === 'error' && remote.error.kind === 'refused' && [400, 404].includes(remote.error.status);
}
