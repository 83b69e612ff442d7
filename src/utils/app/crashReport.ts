/** What may be said about a failed call. None of it comes from the member or from the server's reply. */
export interface ApiFailure {
  /** The endpoint's name in the code, never its address, which can hold a query or an id. */
  endpoint: string;
  kind: string;
  status?: number;
}

export function apiFailureReport({ endpoint, kind, status }: ApiFailure): Error {
  return new Error(`${endpoint} failed: ${kind}${status === undefined ? '' : ` (HTTP ${status})`}`);
}

/** An error's type and stack frames. Its message is left out, since no pattern can tell a title or a query in it. */
export function errorReport(thrown: unknown): Error {
  if (!(thrown instanceof Error)) return new Error(`A value of type ${typeof thrown} was thrown`);
  // The stack opens with the message, whose own lines could pass for frames.
  const frames = (thrown.stack ?? '')
    .replace(thrown.message, '')
    .split('\n')
    .filter((line) => /^\s+at \S.*(:\d+\)?|\(native\))$/.test(line));
  const report = new Error(thrown.name);
  report.stack = [`Error: ${thrown.name}`, ...frames].join('\n');
  return report;
}
