// The ways in which codecs differ between browsers cannot be asked for, only met.
const { userAgent } = navigator;

export const IS_CHROMIUM = userAgent.includes('Chrome/');
/** Safari, and every browser on an iPhone. */
export const IS_APPLE_WEBKIT = !IS_CHROMIUM && /Mac OS X.*AppleWebKit/.test(userAgent);
/** WebKit on Linux, which has GStreamer's codecs. */
export const IS_WEBKIT_GTK = !IS_CHROMIUM && /Linux.*AppleWebKit/.test(userAgent);
