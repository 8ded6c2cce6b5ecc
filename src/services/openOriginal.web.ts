/** `Linking.openURL` would tell the site which app the listener came from. */
export function openOriginal(url: string): void {
  window.open(url, "_blank", "noreferrer");
}
