/** Returns a way to limit the app's storage to so many bytes, or with no number to lift the limit. */
export async function quotaSetter(page, origin) {
  const cdp = await page.context().newCDPSession(page);
  return quotaSize => cdp.send('Storage.overrideQuotaForOrigin', { origin, quotaSize });
}
