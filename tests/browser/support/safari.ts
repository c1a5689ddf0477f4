import compatibility from '@mdn/browser-compat-data';

const OLDEST_IOS = 17;

function isLacking({ __compat }: any): boolean {
  const versions = [__compat?.support.safari_ios ?? { version_added: '1' }].flat();
  return !versions.some(
    ({ version_added, version_removed, flags, prefix }) =>
      parseFloat(String(version_added).replace('≤', '')) <= OLDEST_IOS &&
      !(parseFloat(version_removed) <= OLDEST_IOS || flags || prefix),
  );
}

/** By MDN's data, as [class or global, member]. */
const LACKING = Object.entries({ ...compatibility.api, ...compatibility.javascript.builtins }).flatMap(
  ([name, feature]) =>
    isLacking(feature)
      ? [['Window', name]]
      : Object.keys(feature)
          .filter((member) => isLacking(feature[member]))
          .map((member) => [name, member.replace('_static', '')]),
);

/** Takes from a page or a worker what iOS 17 lacks. */
const AS_SAFARI = `for (const [name, member] of ${JSON.stringify(LACKING)}) {
  const owner = { Window: globalThis, TypedArray: Object.getPrototypeOf(Uint8Array) }[name] ?? globalThis[name];
  for (const holder of [owner, owner?.prototype]) if (holder) Reflect.deleteProperty(holder, member);
}`;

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
