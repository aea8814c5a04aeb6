/** Runs in the page. Long work pauses after `maxCount` yields, each of which is an idle callback and then a timer. */
export function limitYields(maxCount: number): void {
  const { requestIdleCallback, setTimeout } = window;
  let yieldCount = 0;
  window.requestIdleCallback = (callback) => {
    if (yieldCount++ < maxCount) return requestIdleCallback(callback);
    Object.assign(window, { setTimeout: () => void Object.assign(window, { setTimeout }) });
    return 0;
  };
}
