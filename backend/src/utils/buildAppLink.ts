/** Returns the absolute URL of a page that the backend serves, for an email. */
export function buildAppLink(publicUrl: string, path: string, query: Record<string, string>): string {
  const url = new URL(path, publicUrl);
  url.search = new URLSearchParams(query).toString();
  return url.href;
}
