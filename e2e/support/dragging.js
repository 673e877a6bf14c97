export const TOUCH = { hasTouch: true, isMobile: true };

/** Puts a real finger on a row's handle, once that can be dragged. */
export async function touchHandle(handle) {
  const page = handle.page();
  await handle.locator('xpath=ancestor::*[contains(@style, "touch-action: none")]').waitFor();
  const box = await handle.boundingBox();
  const devTools = await page.context().newCDPSession(page);
  const send = (type, ...touchPoints) => devTools.send('Input.dispatchTouchEvent', { type, touchPoints });
  const [x, y] = [box.x + box.width / 2, box.y + box.height / 2];
  await send('touchStart', { x, y });
  return {
    async slideTo(endY) {
      for (let step = 1; step <= 10; step += 1)
        await send('touchMove', { x, y: y + ((endY - y) * step) / 10 });
    },
    lift: () => send('touchEnd'),
    cancel: () => send('touchCancel'),
  };
}

export async function middleOf(locator) {
  const { y, height } = await locator.boundingBox();
  return y + height / 2;
}
