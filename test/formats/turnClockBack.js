// A test's own server loads this file, so that it runs on the day that a recording was made.

const realNow = Date.now;

Date.now = () => realNow() - Number(process.env.CLOCK_BEHIND_MS);
