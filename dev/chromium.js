import { execSync } from 'node:child_process';
import { chromium } from 'playwright-core';

const FIND_CHROMIUM = 'command -v chromium || command -v chromium-browser || true';

// Each new window would start three more processes: a spare, and two for the address bar's popups.
// This list replaces Playwright's own, so it also turns off what uses the network or delays painting.
const UNWANTED_FEATURES = [
  'WebUIOmniboxPopup',
  'WebUIOmniboxAimPopup',
  'MediaRouter',
  'NetworkTimeServiceQuerying',
  'PreconnectToSearch',
  'AimEnabled',
  'OptimizationHints',
  'HttpsFirstBalancedModeAutoEnable',
  'HttpsUpgrades',
  'PaintHolding',
  'SpareRendererForSitePerProcess',
];

/** Headless Chromium, from CHROMIUM_PATH or the PATH. */
export function launchChromium() {
  const executablePath =
    process.env.CHROMIUM_PATH ?? execSync(FIND_CHROMIUM, { encoding: 'utf8' }).trim();
  if (!executablePath) throw new Error('Chromium was not found. Install it or set CHROMIUM_PATH.');
  const args = ['--disable-gpu', '--disable-quic', `--disable-features=${UNWANTED_FEATURES}`];
  return chromium.launch({ executablePath, args });
}
