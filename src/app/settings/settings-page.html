@let chosen = preferences();
<header class="bar"><h1>Settings</h1></header>
<ion-content>
  <div class="column">
    <section>
      <h2 class="section-title">Volume unit</h2>
      <app-choice-group
        label="Volume unit"
        [choices]="volumeUnits"
        [value]="chosen.volumeUnit"
        (chosen)="data.updatePreferences({ volumeUnit: $event })"
      />
      <p class="note">Pressure is always in cmH₂O.</p>
    </section>

    <section>
      <h2 class="section-title">Waveform sweep</h2>
      <app-choice-group
        label="Waveform sweep"
        [choices]="sweeps"
        [value]="chosen.sweepS"
        (chosen)="data.updatePreferences({ sweepS: $event })"
      />
    </section>

    <section>
      <h2 class="section-title">Ideal body weight</h2>
      <app-choice-group
        label="Sex"
        [choices]="sexes"
        [value]="chosen.sex"
        (chosen)="data.updatePreferences({ sex: $event })"
      />
      <app-number-editor
        #editor
        appTwoThumbs
        whenLeft="set"
        [number]="height"
        (refusalChange)="heightError.set($event)"
      />
      @if (heightError(); as message) {
        <app-inline-error [message]="message" />
      }
      <p class="result">
        <output aria-label="Ideal body weight">{{ ibwText(editor.shown()) }} kg</output>
        <span class="note">To use it in a case, enter it in the Patient panel.</span>
      </p>
      <p class="note">Formula: {{ formulaSource }}.</p>
    </section>

    <app-account-section />
  </div>
</ion-content>
