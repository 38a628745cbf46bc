import { SetupError } from '../db/setupError';

export const say = (...lines: string[]): void => void process.stdout.write(`${lines.join('\n')}\n`);

interface SystemError extends Error {
  code?: string;
  syscall?: string;
  address?: string;
  port?: number;
  path?: string;
  /** Set by PostgreSQL. */
  severity?: string;
  errors?: SystemError[];
}

/** Why a command failed, in one line. */
export const explain = (failure: unknown): string => {
  if (failure instanceof SetupError) return failure.message;
  const { code = '', syscall, address, port, path, severity, message } = (failure as SystemError).errors?.[0] ?? (failure as SystemError);
  const [reason] = message.split('\n');
  if (code === 'EADDRINUSE') return `Port ${port} is in use. Stop what is using it, or set PORT to another.`;
  if (syscall === 'listen') return `Cannot listen on ${address}, port ${port} (${code}). Check HOST and PORT.`;
  if (syscall === 'getaddrinfo') return `Cannot find a host (${reason}). Check HOST and DATABASE_URL.`;
  if (/CERT|UNABLE_TO_VERIFY/.test(code) || message.includes('does not support SSL'))
    return `Cannot make a secure connection to PostgreSQL (${reason}). Check sslmode and sslrootcert in DATABASE_URL.`;
  if (syscall === 'connect' || severity || /^(Connection terminated|SASL|Invalid URL)/.test(message))
    return `Cannot use the PostgreSQL database (${reason}). Check DATABASE_URL, and that the database is running.`;
  if (code === 'ENOSPC' || code === 'SQLITE_FULL') return 'The disk is full. Free some space and try again.';
  if (/^SQLITE_(NOTADB|CORRUPT)/.test(code))
    return 'The database in DATA_DIR is damaged. Put a backup in its place with the restore command.';
  if (code.startsWith('SQLITE_')) return `Cannot use the SQLite database (${reason}). Check DATA_DIR, and that you may write to it.`;
  if (path) return `Cannot use ${path} (${code}). Check that it is the right place, and that you may write to it.`;
  if (/bindings file|NODE_MODULE_VERSION/.test(message))
    return 'The SQLite driver is not built for this Node.js. Allow the install script of better-sqlite3, and install again.';
  return String(reason);
};

/** Runs `stop` on Ctrl-C or SIGTERM. npm passes on a signal that the terminal sent as well, so repeats are ignored. */
export const stopOnSignal = (stop: () => Promise<void>): void => {
  let stopping: Promise<void> | undefined;
  const onSignal = (): void => {
    stopping ??= stop().then(() => process.exit());
  };
  for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, onSignal);
};
