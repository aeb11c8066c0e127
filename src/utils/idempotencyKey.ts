/** Unique among one user's requests. It is no secret, so `Math.random` suffices. */
export function createIdempotencyKey(): string {
  return `${Date.now().toString(36)}-${Math.random().toString(36).slice(2)}`;
}
