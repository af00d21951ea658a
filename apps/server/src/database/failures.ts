const FOREIGN_KEY_VIOLATION = "23503";
const FULL_DISK_CODE = /^(53100|ENOSPC)$/;
// SQL states for a lost connection, a shutdown or start-up, and too many connections; then the socket's own codes.
const OUTAGE_CODE =
  /^(08...|57P0[123]|53300|ECONNREFUSED|ECONNRESET|EPIPE|ETIMEDOUT|EHOSTUNREACH|ENOTFOUND)$/;
// The driver gives these no code.
const OUTAGE_MESSAGE =
  /^(Connection terminated|timeout exceeded when trying to connect|Client .* not queryable)/;

/** Whether the database was out of reach, so that the same request may work a moment later. */
export function isOutage(error: unknown): boolean {
  if (!(error instanceof Error)) return false;
  const code = "code" in error ? String(error.code) : "";
  return OUTAGE_CODE.test(code) || OUTAGE_MESSAGE.test(error.message) || isOutage(error.cause);
}

export function isFullDisk(error: unknown): boolean {
  if (!(error instanceof Error)) return false;
  return ("code" in error && FULL_DISK_CODE.test(String(error.code))) || isFullDisk(error.cause);
}

/** Whether a write was refused because its account had just been deleted. */
export function isForDeletedAccount({ cause }: Error): boolean {
  const { code, constraint } = (cause ?? {}) as { code?: string; constraint?: string };
  return code === FOREIGN_KEY_VIOLATION && Boolean(constraint?.endsWith("_accounts_id_fk"));
}
