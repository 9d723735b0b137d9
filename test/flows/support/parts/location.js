import { observable } from '@kerbtime/frontend/src/utils/observable';

/** Makes a GPS and a screen for a test to steer. Access is granted unless a `problem` is given. */
export function fakeLocation({ problem: firstProblem = null } = {}) {
  const screenOn = observable(true);
  const listeners = new Set();
  let problem = firstProblem;
  let answer = null;
  let unheard = null;
  let isKeptAwake = false;

  return {
    findProblem: async () => problem,
    async requestAccess() {
      if (problem === 'unasked') problem = answer;
    },
    openSwitch: jest.fn().mockResolvedValue(),
    watch(listener) {
      listeners.add(listener);
      if (unheard) listener.next(unheard());
      unheard = null;
      return () => listeners.delete(listener);
    },
    watchScreen(onChange) {
      onChange(screenOn.get());
      return screenOn.subscribe(onChange);
    },
    keepAwake() {
      isKeptAwake = true;
      return () => {
        isKeptAwake = false;
      };
    },

    /** Gives a reading. If nothing is watching, the next watch opens with it. */
    emit({ lat, lng, speed = 0, heading = -1, accuracy = 5, at }) {
      const read = () => ({ lat, lng, speed, heading, accuracy, at: at ?? Date.now() });
      if (listeners.size === 0) unheard = read;
      listeners.forEach((listener) => listener.next(read()));
    },
    /** Ends each watch with an error, as iOS does. */
    fail() {
      listeners.forEach((listener) => listener.error());
      listeners.clear();
    },
    setProblem(next) {
      problem = next;
    },
    /** Sets the problem that is left after the user has been asked. */
    answerWith(next) {
      answer = next;
    },
    setScreenOn: screenOn.set,
    isWatching: () => listeners.size > 0,
    isKeptAwake: () => isKeptAwake,
  };
}
