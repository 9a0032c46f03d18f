/** A random UUID. `crypto.randomUUID` is missing on plain HTTP, as when a phone opens a laptop's address. */
export function newRequestId(): string {
  const hex = [...crypto.getRandomValues(new Uint8Array(30))].map((byte) => (byte % 16).toString(16));
  return 'xxxxxxxx-xxxx-4xxx-8xxx-xxxxxxxxxxxx'.replace(/x/g, () => String(hex.pop()));
}
