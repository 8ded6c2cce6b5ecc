export const yieldThread = (_workedMs: number): Promise<void> =>
  new Promise((resolve) => setTimeout(resolve));
