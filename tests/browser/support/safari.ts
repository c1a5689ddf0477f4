/** Takes from a page or a worker what iOS 17 lacks. */
const AS_SAFARI = `
  delete FileSystemFileHandle.prototype.createWritable;
`;

/** Safari's tabs are never persisted, and its Home Screen apps always. */
export async function becomeSafari(page, { isOnHomeScreen = false } = {}) {
  await page.addInitScript(`${AS_SAFARI}
    Object.defineProperty(navigator, 'vendor', { value: 'Apple Computer, Inc.' });
    navigator.storage.persist = navigator.storage.persisted = async () => ${isOnHomeScreen};`);
  await page.context().route(/\/main-\w+\.js$/, async (route) => {
    const response = await route.fetch();
    await route.fulfill({ contentType: 'text/javascript', body: AS_SAFARI + (await response.text()) });
  });
  await page.reload();
  return page;
}
