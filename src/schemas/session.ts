export type Session = { token: string; userId: string; email: string };

/** Checked by hand, so that a launch does not wait for zod. */
export function parseSession(stored: string): Session {
  const { token, userId, email } = JSON.parse(stored) as Session;
  const session = { token, userId, email };
  if (Object.values(session).some(value => typeof value !== 'string')) {
    throw new TypeError('Not a session');
  }
  return session;
}
