let createAudioPlayer, setAudioModeAsync, queue, createSpeech, createTones;

jest.mock('expo-speech', () => {
  const queue = [];
  return {
    queue,
    speak: (text, { language }) => queue.push([text, language]),
    stop: () => Promise.resolve().then(() => queue.splice(0)),
  };
});
jest.mock('./tone-files', () => ({ TONE_FILES: new Proxy({}, { get: (_, name) => name }) }));
jest.mock('expo-audio', () => ({
  setAudioModeAsync: jest.fn(async () => {}),
  createAudioPlayer: jest.fn((file) => ({
    file,
    playing: false,
    muted: false,
    loop: false,
    atEnd: false,
    play() {
      this.playing = !this.atEnd;
    },
    pause() {
      this.playing = false;
    },
    async seekTo(seconds) {
      this.atEnd = seconds !== 0;
    },
    addListener(event, listener) {
      this[event] = listener;
    },
  })),
}));

const players = () => createAudioPlayer.mock.results.map(({ value }) => value);
const heard = () =>
  players()
    .filter(({ playing, muted }) => playing && !muted)
    .map(({ file }) => file);

const settle = () => jest.advanceTimersByTimeAsync(0);

beforeEach(() => {
  jest.resetModules();
  jest.useFakeTimers();
  ({ createAudioPlayer, setAudioModeAsync } = jest.requireMock('expo-audio'));
  ({ queue } = jest.requireMock('expo-speech'));
  ({ createSpeech, createTones } = jest.requireActual('./sound'));
});

test.each([
  ['a tone', ({ tones }) => tones.loop('steady')],
  ['the chime', ({ tones }) => tones.chime()],
  ['speech', ({ speech }) => speech.say('2 percent', 'en')],
])('launch leaves the audio mode alone, and %s sets it once', async (_, sound) => {
  const services = { tones: createTones(), speech: createSpeech('android') };
  expect(setAudioModeAsync).not.toHaveBeenCalled();

  await sound(services);
  await sound(services);
  expect(setAudioModeAsync.mock.calls).toEqual([
    [{ playsInSilentMode: true, interruptionMode: 'mixWithOthers', shouldPlayInBackground: false }],
  ]);
});

test('a tone waits for the mode, so as not to stop music, and one stopped meanwhile never plays', async () => {
  const tones = createTones();
  tones.loop('steady');
  expect(tones.isLooping()).toBe(false);
  tones.loop('raise-1');
  await settle();
  expect(players().map(({ playing }) => playing)).toEqual([false, true]);
  expect(tones.isLooping()).toBe(true);
});

test('one tone loops at a time, each from one player', async () => {
  const tones = createTones();
  for (const tone of ['raise-1', 'steady', 'steady', 'raise-1']) {
    tones.loop(tone);
    await settle();
    expect(heard()).toEqual([tone]);
  }
  expect(players().map(({ loop }) => loop)).toEqual([true, true]);

  tones.loop(null);
  expect(heard()).toEqual([]);
  expect(jest.getTimerCount()).toBe(0);
});

test('a tone comes back after an interruption, during which iOS refuses to play', async () => {
  createTones().loop('lower-3');
  await settle();
  players()[0].pause();
  jest.spyOn(players()[0], 'play').mockImplementationOnce(() => {
    throw new Error('Session activation failed');
  });
  await jest.advanceTimersByTimeAsync(2000);
  expect(heard()).toEqual(['lower-3']);
});

test('a stopped tone that the system resumes is not heard, and is stopped again', () => {
  const tones = createTones();
  tones.loop('steady');
  tones.loop(null);

  const [steady] = players();
  steady.play();
  expect(heard()).toEqual([]);
  steady.playbackStatusUpdate({ playing: true });
  expect(steady.playing).toBe(false);
});

test('the chime plays again after it has reached its end', async () => {
  const tones = createTones();
  tones.chime();
  await jest.runAllTimersAsync();
  Object.assign(players()[0], { playing: false, atEnd: true });

  tones.chime();
  await jest.runAllTimersAsync();
  expect(heard()).toEqual(['saved']);
});

test('a new grade cuts off the last one', async () => {
  const speech = createSpeech('ios');
  await speech.say('2.0 percent', 'en');
  await speech.say('1.5 percent', 'en');
  expect(queue).toEqual([['1.5 percent', 'en-US']]);
});

// Android's side calls Locale.Builder.setLanguage, which throws on anything but letters.
test.each([
  ['android', 'en', 'en'],
  ['android', 'es', 'es'],
  ['ios', 'es', 'es-MX'],
])('%s speaks %s as %s', async (os, language, voice) => {
  await createSpeech(os).say('2', language);
  expect(queue).toEqual([['2', voice]]);
});
