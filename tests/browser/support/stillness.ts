/** Waits until nothing is busy, every picture has loaded and the page has stopped changing. */
export function untilStill(page) {
  return page.evaluate(async () => {
    const STILL_FRAMES = 6;
    let frames = 0;
    const observer = new MutationObserver(() => (frames = 0));
    observer.observe(document.body, { subtree: true, childList: true, attributes: true });
    while (frames++ < STILL_FRAMES) {
      await new Promise(requestAnimationFrame);
      const isLoading = [...document.images].some(image => !image.complete);
      if (isLoading || document.querySelector('[aria-busy=true]')) frames = 0;
    }
    observer.disconnect();
  });
}
