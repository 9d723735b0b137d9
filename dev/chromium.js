import { execSync } from 'node:child_process';
import { chromium } from 'playwright-core';

const FIND_CHROMIUM = 'command -v chromium || command -v chromium-browser || true';

/** Headless Chromium, from CHROMIUM_PATH or the PATH. */
export function launchChromium() {
  const executablePath =
    process.env.CHROMIUM_PATH ?? execSync(FIND_CHROMIUM, { encoding: 'utf8' }).trim();
  if (!executablePath) throw new Error('Chromium was not found. Install it or set CHROMIUM_PATH.');
  return chromium.launch({ executablePath, args: ['--disable-gpu', '--disable-quic'] });
}
