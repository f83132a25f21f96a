import {
  DestroyRef,
  effect,
  inject,
  Injectable,
  linkedSignal,
  signal,
  untracked,
} from '@angular/core';
import { atTempo, beatsPerBar, heardTime, type Pulse } from '../../models/tempo/pulse';
import { clampTempo, tappedTempo, withTap } from '../../models/tempo/tap-tempo';
import { noteFailure } from '../tasks/best-effort';
import { ClickTrack } from './click-track';
import { Playhead } from './playhead';

const DEFAULT_BPM = 100;
const TICK_MS = 50;
/** A change is scheduled this far ahead, because the audio clock keeps running while it is made. */
const LEAD_SECONDS = 0.05;
/** A clock that has not moved for this many ticks is stuck, as iOS's can be after a call. */
const STUCK_TICKS = 30;
/** The flash is realigned once it has drifted this far from the sound. */
const DRIFT_SECONDS = 0.012;

/** The metronome of one performance. It takes each song's tempo, and never changes the song. */
@Injectable()
export class Metronome {
  private readonly playhead = inject(Playhead);
  /** A song without a tempo keeps the one that is set. */
  private readonly tempo = linkedSignal<string | undefined, number>({
    source: this.playhead.slotId,
    computation: (_, before) =>
      untracked(this.playhead.song)?.tempoBpm ?? before?.value ?? DEFAULT_BPM,
  });
  /** A break keeps the time signature of the song before it. */
  private readonly beats = linkedSignal<string | undefined, number>({
    source: () => this.playhead.song()?.timeSig,
    computation: (timeSig, before) =>
      timeSig === undefined ? (before?.value ?? 4) : beatsPerBar(timeSig),
  });
  private readonly on = signal(false);
  private readonly heardPulse = signal<Pulse | null>(null);
  private taps: number[] = [];
  private track: ClickTrack | null = null;
  private timer?: number;
  private clock = { time: 0, stuck: 0 };

  readonly bpm = this.tempo.asReadonly();
  readonly running = this.on.asReadonly();
  /** The pulse as it leaves the speaker, in seconds of the page's clock. Null while silent. */
  readonly heard = this.heardPulse.asReadonly();

  constructor() {
    effect(() => {
      const [bpm, beats, pulse] = [this.tempo(), this.beats(), this.track?.pulse];
      if (pulse?.bpm !== bpm || pulse.beatsPerBar !== beats) this.startBar();
    });
    // A phone may allow the sound to come back only within a touch or a key press.
    const listening = new AbortController();
    for (const type of ['pointerup', 'keydown']) {
      addEventListener(type, () => this.resume(), { capture: true, signal: listening.signal });
    }
    inject(DestroyRef).onDestroy(() => {
      listening.abort();
      this.stop();
    });
  }

  setBpm(bpm: number): void {
    this.tempo.set(clampTempo(bpm));
    const { track } = this;
    if (!track?.pulse) return;
    const from = track.context.currentTime + LEAD_SECONDS;
    track.play(atTempo(track.pulse, this.tempo(), from), from);
    this.syncFlash();
  }

  tap(time: number): void {
    this.taps = withTap(this.taps, time);
    const bpm = tappedTempo(this.taps);
    if (bpm) this.setBpm(bpm);
  }

  toggle(): void {
    if (this.on()) this.stop();
    else this.start();
  }

  private start(): void {
    this.stop();
    // Otherwise an iPhone's silent switch mutes the click.
    const { audioSession } = navigator as { audioSession?: { type: string } };
    if (audioSession) audioSession.type = 'playback';
    this.track = new ClickTrack(new AudioContext());
    this.clock = { time: 0, stuck: 0 };
    this.timer = setInterval(() => this.tick(), TICK_MS);
    this.on.set(true);
    this.startBar();
    this.resume();
  }

  private stop(): void {
    clearInterval(this.timer);
    this.track?.context.close().catch(noteFailure);
    this.track = null;
    this.on.set(false);
    this.heardPulse.set(null);
  }

  private startBar(): void {
    if (!this.track) return;
    const from = this.track.context.currentTime + LEAD_SECONDS;
    this.track.play(
      { origin: from + LEAD_SECONDS, bpm: this.tempo(), beatsPerBar: this.beats() },
      from,
    );
  }

  private resume(): void {
    const context = this.track?.context;
    if (context && context.state !== 'running') context.resume().catch(noteFailure);
  }

  private tick(): void {
    if (!this.track) return;
    const { currentTime: time, state } = this.track.context;
    const still = time === this.clock.time && state === 'running';
    this.clock = { time, stuck: still ? this.clock.stuck + 1 : 0 };
    if (this.clock.stuck >= STUCK_TICKS || state === 'closed') return this.start();
    this.resume();
    this.track.topUp();
    this.syncFlash();
  }

  private syncFlash(): void {
    const { context, pulse } = this.track ?? {};
    if (!pulse || context?.state !== 'running') return this.heardPulse.set(null);
    const { contextTime = 0, performanceTime = 0 } = context.getOutputTimestamp();
    // Both are 0 until the first sound has left the speaker.
    if (performanceTime === 0) return;
    const now = performance.now() / 1000;
    const heard = heardTime({
      made: context.currentTime,
      played: contextTime + now - performanceTime / 1000,
      // Safari has it from 18.4.
      outputLatency: context.outputLatency || 0,
    });
    const origin = pulse.origin - heard + now;
    const shown = this.heardPulse();
    const inStep = shown?.bpm === pulse.bpm && Math.abs(shown.origin - origin) < DRIFT_SECONDS;
    if (!inStep) this.heardPulse.set({ ...pulse, origin });
  }
}
