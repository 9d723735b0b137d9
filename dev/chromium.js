import { execSync } from 'node:child_process';
import { chromium } from 'playwright-core';

const FIND_CHROMIUM = 'command -v chromium || command -v chromium-browser || true';

// Each new window would start two more processes, for the address bar's popups. This list replaces
// Playwright's own, so it also turns off the features that use the network or delay painting.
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
];

/** Headless Chromium, from CHROMIUM_PATH or the PATH. */
export function launchChromium() {
  const executablePath =
    process.env.CHROMIUM_PATH ?? execSync(FIND_CHROMIUM, { encoding: 'utf8' }).trim();
  if (!executablePath) throw new Error('Chromium was not found. Install it or set CHROMIUM_PATH.');
  const args = ['--disable-gpu', '--disable-quic', `--disable-features=${UNWANTED_FEATURES}`];
  return chromium.launch({ executablePath, args });
}
