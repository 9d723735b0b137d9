/** What the sentences about a clash take. `time` puts an instant in words. */
export const clashFacts = ({ earlier, later }, time) => ({
  earlierRun: earlier.run,
  earlierPlace: earlier.place,
  earlierTime: time(earlier.at),
  run: later.run,
  place: later.place,
  time: time(later.at),
});
