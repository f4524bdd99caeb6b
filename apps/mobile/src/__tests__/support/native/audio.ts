// Sound on the simulated phone. Its time stands still until a test calls `world.clock.advance`,
// so a tapped sentence is in `world.heard` at once, and goes on being said.
import { FakeTrackPlayer } from '@phrase/stand-ins/native/audio/track-player';
import { fakeAndroidTts } from '@phrase/stand-ins/native/audio/tts-android';
import { fakeIosTts } from '@phrase/stand-ins/native/audio/tts-ios';
import { AudioWorld } from '@phrase/stand-ins/native/audio/world';
import { AppRegistry, DeviceEventEmitter } from 'react-native';
import { vi } from 'vitest';
import { installFake } from '../phone';

export let world;
/** The tasks that the app has registered for Android to run in the background. */
export const headlessTasks = new Map();

const listenedTo = new Set();

/** Listeners die with the app, as they would with its process. */
function withListenersNoted(fake) {
  const { addListener } = fake.module;
  fake.module.addListener = event => {
    listenedTo.add(event);
    addListener(event);
  };
  return fake;
}

export const tts = installFake('TextToSpeech', host => {
  world = new AudioWorld(host);
  return withListenersNoted(world.isIos ? fakeIosTts(world) : fakeAndroidTts(world));
});
export const player = installFake('TrackPlayer', () =>
  withListenersNoted(new FakeTrackPlayer(world))
);
installFake('AudioWorld', () => ({
  module: {},
  onKill() {
    world.kill();
    headlessTasks.clear();
    for (const event of listenedTo) DeviceEventEmitter.removeAllListeners(event);
  },
}));

AppRegistry.registerHeadlessTask = (name, provider) => headlessTasks.set(name, provider);

vi.doMock('../../../device/clock', () => ({
  clock: {
    now: () => world.jsClock.now(),
    setTimer: (run, afterMs) => world.jsClock.setTimer(run, afterMs),
  },
}));
