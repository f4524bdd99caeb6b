// The one owner of the speech engine. The newest utterance wins, and none is left hanging.
import type { NativeLang } from '@phrase/contract';
import type { Alarms } from '../alarms';
import type { EngineEvent, SpeechEngine } from './engine';
import { Flight } from './flight';
import { speakingLimitMs, toScript } from './script';
import type { Speaker, SpeechOutcome, SpeechProblem, Utterance } from './speaker';
import { chooseVoice, rankVoices, USUAL_TAG, type Voice, type VoiceWish } from './voices';

const ANSWER_LIMIT_MS = 8000;

export class DeviceSpeaker implements Speaker {
  private flight?: Flight;
  /** The engine's voice and speed are global, so steps that touch them take turns. */
  private steps: Promise<unknown> = Promise.resolve();
  private installed?: Voice[];
  private readonly ranked = new Map<NativeLang, Voice[]>();
  private seemsDead = false;

  constructor(
    private readonly engine: SpeechEngine,
    private readonly alarms: Alarms
  ) {
    engine.listen(event => this.hear(event));
  }

  speak(utterance: Utterance, onStart?: () => void): Promise<SpeechOutcome> {
    this.stop();
    const text = toScript(utterance.text);
    if (!text) return Promise.resolve('finished');
    return new Promise(resolve => {
      const flight: Flight = new Flight(this.alarms, {
        limitMs: speakingLimitMs(text, utterance.rate),
        onStart,
        onEnd: outcome => {
          this.land(flight, outcome);
          // A connection can be there and lead nowhere, as on a hotel's Wi-Fi.
          const triesOffline = outcome === 'failed' && flight.voice?.needsNetwork;
          resolve(triesOffline ? this.speak({ ...utterance, online: false }, onStart) : outcome);
        },
      });
      this.flight = flight;
      this.inTurn(() => this.launch(flight, { ...utterance, text })).catch(() =>
        flight.end('failed')
      );
    });
  }

  stop(): void {
    this.flight?.end('cancelled');
  }

  async check(wish: VoiceWish): Promise<SpeechProblem | undefined> {
    const found = await this.inTurn(() => this.findVoice(wish)).catch(() => 'failed' as const);
    return typeof found === 'string' ? found : undefined;
  }

  listVoices(lang: NativeLang): Promise<Voice[]> {
    return this.inTurn(async () => (await this.voicesOf(lang)) ?? []).catch(() => []);
  }

  async refresh(): Promise<void> {
    // Whoever next needs a voice meets the same failure, and reports it.
    await this.inTurn(() => this.readInstalled()).catch(() => undefined);
  }

  private hear(event: EngineEvent): void {
    if (this.flight?.voice) this.flight.hear(event);
    // A stop can overtake the utterance that it was meant for.
    else if (event.type === 'start') this.engine.hush();
  }

  private land(flight: Flight, outcome: SpeechOutcome): void {
    this.flight = undefined;
    if (!flight.voice || outcome === 'finished') return;
    this.engine.hush();
    if (outcome !== 'failed') return;
    this.seemsDead = !flight.started;
    this.forgetVoices();
  }

  private async launch(flight: Flight, utterance: Utterance): Promise<void> {
    if (this.flight !== flight) return;
    if (this.seemsDead) await this.restart();
    const voice = await this.findVoice(utterance);
    await this.send(flight, voice, utterance).catch(async () => {
      // The voice was removed, or the engine died, since the list was read.
      await this.restart();
      await this.send(flight, await this.findVoice(utterance), utterance);
    });
  }

  private async send(
    flight: Flight,
    voice: Voice | SpeechProblem,
    { text, rate }: Utterance
  ): Promise<void> {
    if (typeof voice === 'string') return flight.end(voice);
    await this.answer(this.engine.tune(voice, rate));
    if (this.flight !== flight) return;
    flight.depart(voice);
    flight.queuedAs(await this.answer(this.engine.say(text)));
  }

  private async findVoice(wish: VoiceWish): Promise<Voice | SpeechProblem> {
    const known = chooseVoice(this.ranked.get(wish.lang) ?? [], wish);
    if (known) return known;
    const voices = await this.voicesOf(wish.lang);
    return voices ? (chooseVoice(voices, wish) ?? 'noVoice') : 'noEngine';
  }

  /** Undefined without an engine. Only a usable voice is remembered, never the lack of one. */
  private async voicesOf(lang: NativeLang): Promise<Voice[] | undefined> {
    const remembered = rankVoices(this.installed ?? [], lang);
    let voices = chooseVoice(remembered, { online: false }) ? remembered : await this.search(lang);
    // An engine with no voice at all has most likely died.
    if (voices?.length === 0 && this.installed?.length === 0 && !this.flight?.voice) {
      await this.restart();
      voices = await this.search(lang);
    }
    if (voices) this.ranked.set(lang, voices);
    return voices;
  }

  private async search(lang: NativeLang): Promise<Voice[] | undefined> {
    const installed = await this.readInstalled();
    if (!installed) return undefined;
    const listed = rankVoices(installed, lang);
    if (listed.length > 0) return listed;
    const unlisted = await this.answer(this.engine.probe(USUAL_TAG[lang]));
    return unlisted ? [unlisted] : [];
  }

  private async readInstalled(): Promise<Voice[] | undefined> {
    this.forgetVoices();
    if (!(await this.answer(this.engine.ready()))) return undefined;
    this.installed = await this.answer(this.engine.voices());
    return this.installed;
  }

  private async restart(): Promise<void> {
    this.seemsDead = false;
    this.forgetVoices();
    await this.answer(this.engine.restart());
  }

  private forgetVoices(): void {
    this.installed = undefined;
    this.ranked.clear();
  }

  private answer<Value>(call: Promise<Value>): Promise<Value> {
    return this.alarms.limit(call, ANSWER_LIMIT_MS);
  }

  private inTurn<Value>(step: () => Promise<Value>): Promise<Value> {
    const result = this.steps.then(step);
    this.steps = result.catch(() => undefined);
    return result;
  }
}
