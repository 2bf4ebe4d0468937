type LogFields = Record<string, string | number | string[] | undefined>;

function writeLine(level: 'warning' | 'error', event: string, fields: LogFields): void {
  console.error(JSON.stringify({ time: new Date().toISOString(), level, event, ...fields }));
}

/** Writes one JSON line. `fields` must hold nothing that a user typed. */
export function logWarning(event: string, fields: LogFields): void {
  writeLine('warning', event, fields);
}

/** Writes one JSON line. It omits the error's message, which can quote a user's text. */
export function logError(event: string, error: unknown, fields: LogFields = {}): void {
  const errorFields = error instanceof Error && {
    errorName: error.name,
    stackFrames: error.stack?.replace(error.message, '').match(/(?<=^ {4}at ).+/gm) ?? undefined,
  };
  writeLine('error', event, { ...fields, ...errorFields });
}
