import { baseLanguage } from '@kerbtime/domain/shared';
import * as Speech from 'expo-speech';

export const speech = {
  /** Speaks at once: a queued instruction would come after its turn. */
  async say(text, lang) {
    await Speech.stop();
    Speech.speak(text, {
      // Android takes no region here, and would fall back to the phone's own language.
      language: baseLanguage(lang),
      // iOS then turns the radio down while it speaks.
      useApplicationAudioSession: false,
    });
  },
  hush: () => Speech.stop(),
};
