/**
 * The one place where a fault is recorded, on the device alone. An error's message may quote what
 * the user wrote, so only its kind and where it arose are kept.
 */
export function logFault(during: string, error: unknown) {
  if (!(error instanceof Error)) return console.warn(`${during}: threw a ${typeof error}`);
  const kind = 'fault' in error ? `${error.name} (${String(error.fault)})` : error.name;
  const frames = error.stack?.replace(`${error.name}: ${error.message}`, '') ?? '';
  console.warn(`${during}: ${kind}${frames.replace(error.message, '')}`);
  if (error.cause) logFault('caused by', error.cause);
}
