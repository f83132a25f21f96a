import { inject, Injectable } from '@angular/core';
import { actionOf, keyName, type Keystroke, type KeyUse } from '../../models/settings/pedal';
import { DOUBT_MS, PressFilter } from '../../models/settings/press-filter';
import { SettingsStore } from '../library/settings-store';

/** For this long after typing, Space and Enter go to the field. Later they count as the pedal's. */
const TYPING_MS = 5000;

function focusOf(target: EventTarget | undefined): Keystroke['focus'] {
  if (!(target instanceof Element)) return 'nothing';
  if (target.matches('[type=radio]')) return 'choice';
  if (target.matches('[inputmode=numeric]')) return 'number';
  if (target.matches(':read-write')) return 'text';
  return target.matches('a, button, input, summary') ? 'control' : 'nothing';
}

/** A pedal is a keyboard. Its keys are seen here before any control sees them. */
@Injectable({ providedIn: 'root' })
export class Pedal {
  private readonly settings = inject(SettingsStore);

  /** Reports each deliberate press of a key that `use` takes or hears. Call the result to stop. */
  listen(use: (stroke: Keystroke) => KeyUse, onPress: (stroke: Keystroke) => void): () => void {
    const filter = new PressFilter();
    const taken = new Set<string>();
    const heard = new Map<string, Keystroke>();
    const stop = new AbortController();
    let lastInput: Event | undefined;

    const report = (key: string) => {
      const stroke = heard.get(key);
      if (stroke && !stop.signal.aborted) onPress(stroke);
    };
    const swallow = (event: Event) => {
      event.preventDefault();
      event.stopImmediatePropagation();
    };
    const down = (event: KeyboardEvent) => {
      if (event.ctrlKey || event.metaKey || event.altKey) return;
      const stroke = this.strokeOf(event, lastInput);
      const fate = use(stroke);
      if (fate === 'take') {
        taken.add(stroke.key);
        swallow(event);
      }
      const [key, time] = [stroke.key, event.timeStamp];
      if (fate === 'leave') heard.delete(key);
      else heard.set(key, stroke);
      const verdict = filter.press(key, time, event.repeat);
      if (verdict === 'press') report(key);
      if (verdict === 'doubtful') {
        setTimeout(() => filter.confirm(key, time) && report(key), DOUBT_MS);
      }
    };
    const up = (event: KeyboardEvent) => {
      const key = keyName(event);
      if (filter.release(key, event.timeStamp)) report(key);
      // The release is taken too, or Space would press the focused button.
      if (taken.delete(key)) swallow(event);
    };

    const options = { capture: true, signal: stop.signal };
    window.addEventListener('keydown', down, options);
    window.addEventListener('keyup', up, options);
    window.addEventListener('input', (event) => (lastInput = event), options);
    return () => stop.abort();
  }

  private strokeOf(event: KeyboardEvent, lastInput?: Event): Keystroke {
    const key = keyName(event);
    return {
      key,
      action: actionOf(this.settings.value().pedalKeys, key),
      focus: focusOf(event.composedPath()[0]),
      typing:
        lastInput?.target === event.target && event.timeStamp - lastInput.timeStamp < TYPING_MS,
    };
  }
}
