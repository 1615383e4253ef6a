/** For the content security policy of one response. */
export function createNonce(): string {
  return btoa(crypto.randomUUID())
}
