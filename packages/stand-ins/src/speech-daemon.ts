// Real voices for headless Chromium: a private speech-dispatcher with eSpeak NG and no loudspeaker.
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

export interface SpeechDaemon {
  /** Playwright's launch options for a Chromium that speaks through it. */
  launch: { args: string[]; env: NodeJS.ProcessEnv };
  stop(): Promise<void>;
}

/** What a page gave its speech engine, with times on the page's own clock. */
export interface Spoken {
  text: string;
  tag: string;
  rate: number;
  sentMs: number;
  startMs?: number;
  endMs?: number;
}

const ESPEAK = '/usr/lib/speech-dispatcher-modules/sd_espeak-ng';
export const hasSpeechDaemon: boolean = existsSync(ESPEAK);
export const HOW_TO_GET_VOICES = 'apt-get install speech-dispatcher speech-dispatcher-espeak-ng';

/** A page expression. Chromium can take seconds to list eSpeak's voices. */
export const HAS_VOICES = 'speechSynthesis.getVoices().length > 0';

/** A page script that lists every utterance in `window.spoken`, and leaves the engine to say it. */
export const RECORD_SPEECH = `{
  window.spoken = [];
  const speak = speechSynthesis.speak.bind(speechSynthesis);
  speechSynthesis.speak = utterance => {
    const { text, voice, rate } = utterance;
    const entry = { text, tag: voice?.lang, rate, sentMs: performance.now() };
    utterance.addEventListener('start', () => (entry.startMs = performance.now()));
    utterance.addEventListener('end', () => (entry.endMs = performance.now()));
    spoken.push(entry);
    speak(utterance);
  };
}`;

export async function startSpeechDaemon(): Promise<SpeechDaemon> {
  const home = mkdtempSync(join(tmpdir(), 'voices-'));
  const socket = join(home, 'socket');
  // At any other level, the log takes a line for each of eSpeak's thousands of voices.
  const config = ['LogLevel 0', 'AudioOutputMethod "libao"', `AddModule "espeak-ng" "${ESPEAK}"`];
  writeFileSync(join(home, 'speechd.conf'), `${config.join('\n')}\n`);
  writeFileSync(join(home, '.libao'), 'default_driver=null\n');
  const places = ['--config-dir', home, '--log-dir', home, '--socket-path', socket];
  const daemon = spawn('speech-dispatcher', ['--run-single', '--timeout', '300', ...places], {
    env: { PATH: process.env.PATH, HOME: home, XDG_RUNTIME_DIR: home },
    stdio: 'ignore',
  });
  const exited = once(daemon, 'exit');
  while (!existsSync(socket)) {
    if (await Promise.race([exited, sleep(50)])) throw new Error('speech-dispatcher did not start');
  }
  // SPEECHD_CMD keeps Chromium from starting a daemon of its own, which nobody would stop.
  const env = {
    ...process.env,
    SPEECHD_ADDRESS: `unix_socket:${socket}`,
    SPEECHD_CMD: '/bin/false',
  };
  return {
    launch: { args: ['--enable-speech-dispatcher'], env },
    async stop() {
      daemon.kill();
      await exited;
      rmSync(home, { recursive: true, force: true });
    },
  };
}
