import {
  afterNextRender,
  ChangeDetectionStrategy,
  Component,
  computed,
  DestroyRef,
  inject,
  Injector,
  signal,
  viewChild,
  type ElementRef,
} from '@angular/core';
import { FormControl, FormGroup, ReactiveFormsModule } from '@angular/forms';
import { isValidEmail, normaliseEmail, readCode } from '../../auth/email';
import { INVALID_EMAIL, OFFLINE } from '../../auth/failure-message';
import { secondsUntilResend } from '../../auth/pending-code';
import { Account } from '../services/account';
import { InlineError } from '../widgets/inline-error';
import { PrivacyNote } from '../widgets/privacy-note';
import { problemOf, ruleValidator } from '../forms/rule-validator';

const TICK_MS = 250;

@Component({
  selector: 'app-sign-in-page',
  imports: [InlineError, PrivacyNote, ReactiveFormsModule],
  templateUrl: './sign-in-page.html',
  styleUrl: './sign-in-page.css',
  host: { '(window:online)': 'dropOfflineErrors()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SignInPage {
  protected readonly account = inject(Account);
  private readonly authenticator = this.account.authenticator;
  private readonly injector = inject(Injector);
  private readonly codeInput = viewChild<ElementRef<HTMLInputElement>>('codeInput');

  private readonly lastCode = signal(this.authenticator.pendingCode);
  /** The address on screen. */
  private readonly email = signal(this.lastCode()?.email ?? this.authenticator.endedEmail ?? '');
  private readonly nowMs = signal(Date.now());

  protected readonly emailForm = new FormGroup({
    email: new FormControl(this.email(), {
      nonNullable: true,
      validators: ruleValidator((text) => (isValidEmail(text) ? null : INVALID_EMAIL)),
    }),
  });
  protected readonly codeForm = new FormGroup({
    code: new FormControl('', {
      nonNullable: true,
      validators: ruleValidator((text) => (readCode(text) === null ? 'Enter the 6-digit code.' : null)),
    }),
  });

  protected readonly busyWith = signal<'email' | 'code' | null>(null);
  protected readonly emailError = signal<string | null>(null);
  protected readonly isEmailInvalid = computed(() => this.emailError() === INVALID_EMAIL);
  protected readonly codeError = signal<string | null>(null);

  /** A code belongs to its address, so its field shows only while that address does. */
  protected readonly pending = computed(() => (this.lastCode()?.email === this.email() ? this.lastCode() : null));
  protected readonly waitS = computed(() => {
    const code = this.pending();
    return code ? secondsUntilResend(code, this.nowMs()) : 0;
  });
  protected readonly sendLabel = computed(() => {
    if (this.busyWith() === 'email') return 'Sending…';
    if (this.waitS() > 0) return `Send again in ${this.waitS()} s`;
    return this.pending() ? 'Send again' : 'Send code';
  });

  constructor() {
    this.emailForm.controls.email.valueChanges.subscribe((text) => {
      this.changeEmail(normaliseEmail(text));
    });
    this.codeForm.controls.code.valueChanges.subscribe(() => {
      this.codeError.set(null);
    });
    const timer = setInterval(() => {
      this.tick();
    }, TICK_MS);
    inject(DestroyRef).onDestroy(() => {
      clearInterval(timer);
    });
  }

  protected async sendCode(): Promise<void> {
    if (this.busyWith()) return;
    if (this.waitS() > 0) {
      this.focusCode();
      return;
    }
    const control = this.emailForm.controls.email;
    this.emailError.set(problemOf(control));
    if (control.invalid) return;

    const email = this.email();
    this.busyWith.set('email');
    const failure = await this.authenticator.sendCode(email);
    this.busyWith.set(null);
    this.nowMs.set(Date.now());
    this.lastCode.set(this.authenticator.pendingCode);
    if (email !== this.email()) return;
    this.emailError.set(failure);
    if (failure !== null) return;
    this.codeForm.reset();
    this.focusCode();
  }

  protected async verifyCode(): Promise<void> {
    if (this.busyWith()) return;
    const { code } = this.codeForm.controls;
    const token = readCode(code.value);
    this.codeError.set(problemOf(code));
    if (token === null) return;

    const email = this.email();
    this.emailError.set(null);
    this.busyWith.set('code');
    const failure = await this.authenticator.verifyCode(email, token);
    // A code works once, so after success the form stays busy until Home replaces it.
    if (failure === null) return;
    this.busyWith.set(null);
    if (email === this.email() && token === readCode(code.value)) this.codeError.set(failure);
  }

  protected dropOfflineErrors(): void {
    for (const error of [this.emailError, this.codeError]) if (error() === OFFLINE) error.set(null);
  }

  private changeEmail(email: string): void {
    if (email === this.email()) return;
    this.email.set(email);
    this.emailError.set(null);
    this.codeForm.reset();
  }

  private tick(): void {
    const wasWaiting = this.waitS() > 0;
    this.nowMs.set(Date.now());
    if (wasWaiting && this.waitS() === 0) this.emailError.set(null);
  }

  private focusCode(): void {
    afterNextRender(() => this.codeInput()?.nativeElement.focus(), { injector: this.injector });
  }
}
