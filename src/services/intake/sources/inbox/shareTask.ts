/** Only Android needs one: the iOS share sheet reads the page itself, and a browser has no sheet. */
export function registerShareTask(): void {}
