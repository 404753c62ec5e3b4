const SIGN = /[&<>"']/;
const SIGNS = new RegExp(SIGN, 'g');

/** Safe between tags and inside a quoted attribute. */
export function escapeHtml(text: string): string {
  // Looking costs far less than replacing, and few texts hold a sign.
  return SIGN.test(text) ? text.replace(SIGNS, sign => `&#${sign.charCodeAt(0)};`) : text;
}
