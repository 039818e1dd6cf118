<main>
  <header>
    <svg viewBox="0 0 390 64" preserveAspectRatio="xMinYMax slice" aria-hidden="true">
      <path
        d="M0 58h20V30L50 6v18h18c0 26 8 34 34 34h48V30l30-24v18h18c0 26 8 34 34 34h48V30l30-24v18h18c0 26 8 34 34 34h28"
      />
    </svg>
    <h1>Ventilator Simulation</h1>
    <p>For training only, not for patient care.</p>
  </header>

  <div class="column">
    @if (account.notice; as notice) {
      <p class="notice">{{ notice }}</p>
    }
    @if (!pending() && (account.deletionReport() || account.endedEmail())) {
      <div class="reason" role="status">
        @if (account.deletionReport(); as report) {
          <p>{{ report.header }}. {{ report.message }}</p>
        }
        @if (account.endedEmail()) {
          <p>Your sign-in has ended.</p>
          <p class="note">
            Sign in with the same address to get back to your cases, unless the account has been deleted: then you get a
            new, empty one.
          </p>
        }
      </div>
    }

    <form [formGroup]="emailForm" (ngSubmit)="sendCode()">
      <div class="field">
        <label for="email">E-mail</label>
        <input
          id="email"
          type="text"
          inputmode="email"
          autocomplete="email"
          autocapitalize="none"
          autocorrect="off"
          spellcheck="false"
          enterkeyhint="send"
          formControlName="email"
          aria-describedby="email-help"
          [attr.aria-invalid]="isEmailInvalid()"
        />
        @if (emailError(); as message) {
          <app-inline-error id="email-help" [message]="message" />
        } @else if (!pending()) {
          <p id="email-help" class="note">You get a 6-digit code by mail. A new address gets a new account.</p>
        }
      </div>
      <button
        class="pill"
        [class]="pending() ? 'outlined' : 'filled'"
        [attr.aria-disabled]="busyWith() !== null || waitS() > 0"
      >
        {{ sendLabel() }}
      </button>
    </form>

    @if (pending(); as code) {
      <form [formGroup]="codeForm" (ngSubmit)="verifyCode()">
        <div class="field">
          <label for="code">Code</label>
          <input
            #codeInput
            id="code"
            type="text"
            inputmode="numeric"
            autocomplete="one-time-code"
            enterkeyhint="go"
            formControlName="code"
            aria-describedby="code-help"
            [attr.aria-invalid]="codeError() !== null"
          />
          @if (codeError(); as message) {
            <app-inline-error [message]="message" />
          }
          <p id="code-help" class="note" role="status">
            {{ code.isSent ? 'Sent to' : 'Enter the newest code, if one has reached' }} {{ code.email }}.
          </p>
        </div>
        <button class="pill filled" [attr.aria-disabled]="busyWith() !== null">
          {{ busyWith() === 'code' ? 'Signing in…' : 'Sign in' }}
        </button>
      </form>
    }

    <app-privacy-note />
  </div>
</main>
