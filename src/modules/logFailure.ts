/** Keeps a failure's cause for whoever debugs a device. It goes to the console, and is never stored or sent. */
export function logFailure(action: string): (cause: unknown) => void {
  return (cause) => console.warn(`${action} failed:`, cause);
}
