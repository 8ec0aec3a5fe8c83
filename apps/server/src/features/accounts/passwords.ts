import { hash, verify } from '@node-rs/argon2';

// Keyboards differ in how they compose accents.
const normalised = (password: string): string => password.normalize('NFKC');

/** The library's default algorithm is Argon2id. */
export function hashPassword(password: string): Promise<string> {
  return hash(normalised(password));
}

/** Without a hash it does the same work, so that the time taken says nothing. */
export async function isPasswordOf(
  passwordHash: string | null | undefined,
  password: string,
): Promise<boolean> {
  if (passwordHash) return verify(passwordHash, normalised(password));
  await hashPassword(password);
  return false;
}
