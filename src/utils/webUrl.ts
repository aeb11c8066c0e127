/** Other schemes could start a call or open another app, so a summary never links to them. */
export function isWebUrl(url: string): boolean {
  return /^https?:\/\//i.test(url);
}
