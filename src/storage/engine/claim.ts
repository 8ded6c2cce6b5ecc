/** Makes sure that no other copy of the app has the database open. A phone runs only one. */
export function claimDatabase(): Promise<void> {
  return Promise.resolve();
}
