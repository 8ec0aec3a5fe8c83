export function deviceZone(): string {
  return new Intl.DateTimeFormat().resolvedOptions().timeZone;
}
