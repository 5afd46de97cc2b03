export const isInAppBrowser = /Android.*; wv\)/.test(navigator.userAgent);

/** Android splits an intent's address at its last `#`, so an invitation keeps its secret. */
export function openInRealBrowser(address: string): void {
  const { protocol, href } = new URL(address);
  location.assign(
    `intent:${href.slice(protocol.length)}#Intent;scheme=${protocol.slice(0, -1)};end`,
  );
}

// Every browser on an iPhone is WebKit, and names Apple here.
export const erasesIdleStorage =
  navigator.vendor.startsWith('Apple') && !matchMedia('(display-mode: standalone)').matches;
