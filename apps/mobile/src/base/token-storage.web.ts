// A browser has no keychain. The page's content security policy keeps other scripts away from this.
export async function loadSecret(key: string): Promise<string | null> {
  return localStorage.getItem(key);
}

export async function saveSecret(key: string, secret: string | null): Promise<void> {
  if (secret === null) localStorage.removeItem(key);
  else localStorage.setItem(key, secret);
}
