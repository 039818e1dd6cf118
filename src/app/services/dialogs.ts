import { effect, inject, Injectable } from '@angular/core';
import { NavigationEnd, Router, type CanDeactivateFn } from '@angular/router';
import { ActionSheetController } from '@ionic/angular/action-sheet-controller';
import { AlertController } from '@ionic/angular/alert-controller';
import { ToastController } from '@ionic/angular/toast-controller';
import { isInSimulator } from '../paths';
import { Account } from './account';

const CANCEL = 'Cancel';
const TOAST_MS = 2000;
const TOAST_MS_PER_CHARACTER = 30;
/** A dialog dismissed with this role must go without asking. */
export const FORCED = 'forced';

interface Outcome {
  readonly role?: string;
}

interface Overlay extends HTMLElement {
  present(): Promise<void>;
  dismiss(data?: unknown, role?: string): Promise<boolean>;
  onDidDismiss(): Promise<Outcome>;
}

export interface Option<Answer extends string> {
  readonly answer: Answer;
  readonly text: string;
  readonly isDestructive?: true;
}

/** Questions, menus and toasts. Ionic shows their texts as plain text, so users' own words are safe in them. */
@Injectable({ providedIn: 'root' })
export class Dialogs {
  private readonly alerts = inject(AlertController);
  private readonly menus = inject(ActionSheetController);
  private readonly toasts = inject(ToastController);
  private readonly router = inject(Router);
  private open: Overlay[] = [];
  private isOpening = false;
  private lastToast?: Overlay;

  constructor() {
    // A dialog belongs to its account and to its screen.
    const { user } = inject(Account);
    effect(() => {
      user();
      this.closeAll();
      void this.lastToast?.dismiss();
    });
    this.router.events.subscribe((event) => {
      if (event instanceof NavigationEnd) this.closeAll();
    });
  }

  /** Resolves to the chosen answer, or to null on Cancel. */
  ask<Answer extends string>(
    header: string,
    message: string,
    options: Option<Answer>[],
    cancelText = CANCEL,
  ): Promise<Answer | null> {
    return this.choose(options, cancelText, (buttons) => this.alerts.create({ header, message, buttons }));
  }

  /** Resolves to the chosen answer, or to null on Cancel. */
  menu<Answer extends string>(header: string, options: Option<Answer>[]): Promise<Answer | null> {
    return this.choose(options, CANCEL, (buttons) => this.menus.create({ header, buttons }));
  }

  async tell(header: string, message: string): Promise<void> {
    await this.show(() => this.alerts.create({ header, message, buttons: ['OK'] }));
  }

  async toast(message: string): Promise<void> {
    void this.lastToast?.dismiss();
    const duration = TOAST_MS + TOAST_MS_PER_CHARACTER * message.length;
    this.lastToast = await this.toasts.create({ message, duration });
    await this.lastToast.present();
  }

  toastFailure(whatFailed: string, error: unknown): Promise<void> {
    return this.toast(`${whatFailed} ${(error as Error).message}`);
  }

  /** Presents an overlay, and resolves once it has gone. Two taps at once open only one. */
  async show(create: () => Promise<Overlay>): Promise<Outcome> {
    if (this.isOpening) return {};
    this.isOpening = true;
    let dismissed: Promise<Outcome>;
    try {
      const screen = this.router.lastSuccessfulNavigation();
      const overlay = await create();
      if (screen !== this.router.lastSuccessfulNavigation()) {
        // Its screen has gone while it was being built.
        overlay.remove();
        return {};
      }
      overlay.classList.toggle('bedside', isInSimulator(this.router.url));
      dismissed = overlay.onDidDismiss().finally(() => {
        this.forget(overlay);
      });
      void this.lastToast?.dismiss();
      this.open.push(overlay);
      await overlay.present();
      // Ionic focuses a lone button, which scrolls a long alert past its title.
      overlay.querySelector('.alert-wrapper')?.scrollTo(0, 0);
    } finally {
      this.isOpening = false;
    }
    return dismissed;
  }

  /** Cancels the topmost dialog, and says whether there was one, or one on its way. */
  cancelTop(): boolean {
    void this.open.at(-1)?.dismiss(undefined, 'cancel');
    return this.open.length > 0 || this.isOpening;
  }

  private async choose<Answer extends string>(
    options: Option<Answer>[],
    cancelText: string,
    create: (buttons: { text: string; role: string; cssClass?: string }[]) => Promise<Overlay>,
  ): Promise<Answer | null> {
    const buttons = options.map(({ answer, text, isDestructive }) => ({
      text,
      role: answer,
      cssClass: isDestructive && 'destructive',
    }));
    const { role } = await this.show(() => create([...buttons, { text: cancelText, role: 'cancel' }]));
    return options.find(({ answer }) => answer === role)?.answer ?? null;
  }

  private forget(overlay: Overlay): void {
    this.open = this.open.filter((other) => other !== overlay);
    // Ionic gives the page back to screen readers only if the overlay that closes is the only one.
    if (this.open.length === 0) document.querySelector('ion-router-outlet')?.removeAttribute('aria-hidden');
  }

  private closeAll(): void {
    for (const overlay of this.open.splice(0)) void overlay.dismiss(undefined, FORCED);
  }
}

/** Browser Back closes an open dialog instead of the screen, as Android's Back does. */
export const closeDialogFirst: CanDeactivateFn<unknown> = () =>
  inject(Account).user() === null || !inject(Dialogs).cancelTop();
