/** Browsers trust 127.0.0.1 as they do HTTPS. Under this name it is plain HTTP, as on a club's own network. */
export const PLAIN_HOST = 'clubhouse.test';

// Each of these starts a process for every new window, and no test uses it.
const UNUSED = ['WebUIOmniboxPopup', 'WebUIOmniboxAimPopup', 'SpareRendererForSitePerProcess'];

// Chromium reads only the last --disable-features, so Playwright's own list is repeated.
const OFF_IN_PLAYWRIGHT = `
  AimEnabled AvoidCorsURLLoaderRestartOnRedirect AvoidUnnecessaryBeforeUnloadCheckSync DestroyProfileOnBrowserClose
  HttpsFirstBalancedModeAutoEnable HttpsUpgrades LensOverlay MediaRouter NetworkTimeServiceQuerying OptimizationHints
  PaintHolding PreconnectToSearch SuppressFullscreenFromUnfocusedView TcpPortRandomizationWin ThirdPartyStoragePartitioning
`.match(/\w+/g);

export const CHROMIUM_ARGS = [
  `--disable-features=${[...UNUSED, ...OFF_IN_PLAYWRIGHT]}`,
  `--host-resolver-rules=MAP ${PLAIN_HOST} 127.0.0.1`,
];
