interface LoggedError {
  name: string;
  code?: string;
  frames?: string[];
}

/** An error's kind and place. Its message is left out, since a database may quote a member's data in it. */
export function loggable(error: unknown): LoggedError {
  if (!(error instanceof Error)) return { name: typeof error };
  return {
    name: error.name,
    code: 'code' in error ? String(error.code) : undefined,
    frames: error.stack?.replace(error.message, '').match(/(?<=^ {4}at ).+/gm) ?? undefined,
  };
}
