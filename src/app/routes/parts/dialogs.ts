import { inject, Injectable, type Type } from '@angular/core';
import { NavigationStart, Router } from '@angular/router';
import { ActionSheetController } from '@ionic/angular/action-sheet-controller';
import { AlertController } from '@ionic/angular/alert-controller';
import { ModalController } from '@ionic/angular/modal-controller';
import { ToastController } from '@ionic/angular/toast-controller';
import { Overlays } from './overlays';

export interface Question {
  readonly header: string;
  readonly message: string;
  readonly yes: string;
  readonly no?: string;
  readonly destructive?: boolean;
}

/** One of an alert's buttons. The role "cancel" also stands for Escape and a tap outside. */
export interface Choice<Role extends string> {
  readonly text: string;
  readonly role: Role;
}

export interface SheetButton {
  readonly text: string;
  readonly icon?: string;
  readonly role?: 'cancel' | 'destructive';
  /** Runs within the tap, so it may open a file picker. */
  readonly handler?: () => void;
}

const TOAST_SECONDS = 2.5;

export function deleteQuestion(name: string, message: string): Question {
  return { header: `Delete “${name}”?`, message, yes: 'Delete', destructive: true };
}

/**
 * Questions, messages and sheets. None opens on stage: see `Overlays`. Ionic shows these texts as
 * plain text, so they may hold the user's own words.
 */
@Injectable({ providedIn: 'root' })
export class Dialogs {
  private readonly overlays = inject(Overlays);
  private readonly alerts = inject(AlertController);
  private readonly sheets = inject(ActionSheetController);
  private readonly modals = inject(ModalController);
  private readonly toasts = inject(ToastController);
  private lastToast = new AbortController();

  constructor() {
    // A toast belongs to its screen. On the next screen, or over a sheet, it would cover a button.
    inject(Router).events.subscribe((event) => {
      if (event instanceof NavigationStart) this.lastToast.abort();
    });
    for (const opening of ['ionActionSheetWillPresent', 'ionModalWillPresent'])
      document.addEventListener(opening, () => this.lastToast.abort());
  }

  async confirm({ header, message, yes, no = 'Cancel', destructive }: Question): Promise<boolean> {
    const role = destructive ? 'destructive' : 'confirm';
    const choices = [
      { text: no, role: 'cancel' },
      { text: yes, role },
    ];
    return (await this.choose(header, message, choices)) === role;
  }

  /** Gives the role of the button that was tapped. */
  async choose<Role extends string>(
    header: string,
    message: string,
    choices: readonly Choice<Role>[],
  ): Promise<Role | undefined> {
    const options = { header, message, buttons: [...choices] };
    const { role } = await this.overlays.show(() => this.alerts.create(options));
    return choices.find((choice) => choice.role === role)?.role;
  }

  mayDiscard(): Promise<boolean> {
    const [header, message] = ['Discard your changes?', 'They have not been saved.'];
    return this.confirm({ header, message, yes: 'Discard', no: 'Keep editing', destructive: true });
  }

  /**
   * Shows a component over the screen, and gives the data that it closes with. If another dialog
   * may follow, pass 'gone' to wait until this one has finished closing.
   */
  async modal<T>(
    component: Type<unknown>,
    label: string,
    componentProps?: object,
    until: 'closing' | 'gone' = 'closing',
  ): Promise<T | undefined> {
    const options = { component, componentProps, htmlAttributes: { 'aria-label': label } };
    return (await this.overlays.show<T>(() => this.modals.create(options), { until })).data;
  }

  /** A menu at the foot of the screen. `signal` closes it. */
  async sheet(header: string, buttons: SheetButton[], signal?: AbortSignal): Promise<void> {
    await this.overlays.show(() => this.sheets.create({ header, buttons }), {
      signal,
      // It closes without animation, so that it never hangs over a picker or the next screen.
      shown: (sheet) => Object.assign(sheet, { animated: false }),
    });
  }

  async tell(header: string, message: string, subHeader?: string): Promise<void> {
    const options = { header, subHeader, message, buttons: ['OK'] };
    await this.overlays.show(() => this.alerts.create(options));
  }

  /** Closes the dialog on top, as Cancel would, and says whether there was one. */
  async closeTop(): Promise<boolean> {
    const top =
      (await this.alerts.getTop()) ?? (await this.sheets.getTop()) ?? (await this.modals.getTop());
    void top?.dismiss(undefined, 'cancel');
    return !!top;
  }

  /** Resolves once the toast is showing, or has been dropped. */
  toast(message: string): Promise<void> {
    return new Promise((resolve, reject) => {
      this.showToast(message, TOAST_SECONDS, [], resolve).then(() => resolve(), reject);
    });
  }

  /**
   * A toast with a button, such as Undo. Says whether that was tapped. Without `seconds` it has a
   * Close button too, and stays until it is answered or the screen is left.
   */
  async offer(message: string, action: string, { seconds = 0 } = {}): Promise<boolean> {
    const close = { icon: 'close', role: 'cancel', htmlAttributes: { 'aria-label': 'Close' } };
    const buttons = [{ text: action, role: 'confirm' }, ...(seconds ? [] : [close])];
    return (await this.showToast(message, seconds, buttons)).role === 'confirm';
  }

  private showToast(message: string, seconds: number, buttons: object[], shown?: () => void) {
    this.lastToast.abort();
    const { signal } = (this.lastToast = new AbortController());
    const create = () => {
      // It stands above the buttons at the foot of the screen: an Undo notice's, or else Home's.
      const positionAnchor =
        document.querySelector<HTMLElement>('app-undo-notice > *, footer') ?? undefined;
      const layout = buttons.length > 1 ? 'stacked' : 'baseline';
      return this.toasts.create({
        message,
        buttons,
        layout,
        duration: seconds * 1000,
        positionAnchor,
      });
    };
    return this.overlays.show(create, { signal, until: 'closing', shown });
  }
}
