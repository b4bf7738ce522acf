import { type AudioPlayer, createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import { speak, stop } from 'expo-speech';

import { log } from '@/lib/log';
import type { Device } from '@/services/device';
import type { Speech, Tones } from '@/services/sound';
import type { Tone } from '@/trade/targets/guidance';

import { TONE_FILES } from './tone-files';

let modeSet: Promise<void> | undefined;

/**
 * Sets the audio mode before the first sound. Fields left out are reset, and iOS's default obeys the
 * silent switch. On Android the call would also turn the speakerphone on, in the middle of a phone
 * call too, so app.config.ts withholds the permission that it needs for that.
 */
const whenReady = (sound: () => unknown) =>
  (modeSet ??= setAudioModeAsync({
    playsInSilentMode: true,
    interruptionMode: 'mixWithOthers',
    shouldPlayInBackground: false,
  }))
    .then(sound)
    .catch((error: unknown) => {
      modeSet = undefined;
      log.failure('making a sound', error);
    });

/** Android takes a bare language code only, and would fall back to the phone's own language. */
const IOS_VOICES: Partial<Record<string, string>> = { en: 'en-US', es: 'es-MX' };

export const createSpeech = (os: Device['os']): Speech => ({
  async say(text, language) {
    await whenReady(async () => {
      // Utterances queue, and a queued grade would be heard at the wrong spot.
      await stop();
      speak(text, { language: os === 'ios' ? (IOS_VOICES[language] ?? language) : language });
    });
  },
});

/** A phone call, or pulling out headphones, pauses a player and may never resume it. */
const RESUME_CHECK_MS = 1000;

// An audio session that closed between tones would swallow the start of each.
const playerOf = (file: number) => createAudioPlayer(file, { keepAudioSessionActive: true });

export function createTones(): Tones {
  const loops: Partial<Record<Tone, AudioPlayer>> = {};
  let chime: AudioPlayer | undefined;
  let sounding: { tone: Tone; stop: () => void } | null = null;

  function createLoop(tone: Tone) {
    const player = playerOf(TONE_FILES[tone]);
    player.loop = true;
    player.addListener('playbackStatusUpdate', ({ playing }) => {
      if (playing && sounding?.tone !== tone) player.pause();
    });
    return player;
  }

  function start(tone: Tone) {
    const player = (loops[tone] ??= createLoop(tone));
    player.muted = false;
    const keepPlaying = () =>
      void whenReady(() => {
        if (sounding?.tone === tone && !player.playing) player.play();
      });
    keepPlaying();
    const check = setInterval(keepPlaying, RESUME_CHECK_MS);

    return () => {
      clearInterval(check);
      // iOS resumes a player that it interrupted, even one paused since: it must not say "on grade".
      player.muted = true;
      player.pause();
    };
  }

  return {
    loop(tone) {
      if (tone === sounding?.tone) return;
      sounding?.stop();
      sounding = tone && { tone, stop: start(tone) };
    },

    chime() {
      const player = (chime ??= playerOf(TONE_FILES.saved));
      void whenReady(() => player.seekTo(0, 0, 0).then(() => player.play()));
    },

    isLooping: () => !!sounding && !!loops[sounding.tone]?.playing,
  };
}
