/** Throws, naming each of the `names` that has no value in `settings`. */
export function requireSettings(settings, names = Object.keys(settings)) {
  const missing = names.filter((name) => !settings[name]);
  if (missing.length > 0) throw new Error(`Set ${missing.join(', ')}: see docs/deploy.md.`);
}
