/** A browser makes room for the keyboard itself. */
export function KeyboardRoom(): null {
  return null;
}
