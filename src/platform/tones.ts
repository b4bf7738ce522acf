import { type AudioPlayer, createAudioPlayer, setAudioModeAsync } from 'expo-audio';

import type { Tones } from '@/services/tones';
import type { Tone } from '@/trade/targets/guidance';

import { TONE_FILES } from './tone-files';

/** A phone call, or pulling out headphones, pauses a player and may never resume it. */
const RESUME_CHECK_MS = 1000;

// An audio session that closed between tones would swallow the start of each.
const playerOf = (file: number) => createAudioPlayer(file, { keepAudioSessionActive: true });

export function createTones(): Tones {
  // Fields left out are reset, and iOS's default obeys the silent switch. Speech shares the mode.
  void setAudioModeAsync({
    playsInSilentMode: true,
    interruptionMode: 'mixWithOthers',
    shouldPlayInBackground: false,
  });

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
    player.play();
    const check = setInterval(() => {
      if (!player.playing) player.play();
    }, RESUME_CHECK_MS);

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
      void player.seekTo(0, 0, 0).then(() => player.play());
    },
  };
}
