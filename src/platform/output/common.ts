/** Waits that can be cut short. */
export function createWaiting() {
  let endLatest = () => {};
  const wait = (ms: number) =>
    new Promise<void>((resolve) => {
      const timer = setTimeout(resolve, ms);
      endLatest = () => {
        clearTimeout(timer);
        resolve();
      };
    });
  return { wait, endWait: () => endLatest() };
}
