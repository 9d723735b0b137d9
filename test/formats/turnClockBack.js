// Loaded into a test's own server, so that it runs on the day that a recording was made.

const realNow = Date.now;

Date.now = () => realNow() - Number(process.env.CLOCK_BEHIND_MS);
