@let scenario = session().scenario;
<div class="grip"></div>
<!-- Focusable, so that the keyboard can scroll it. -->
<div class="text" tabindex="0" role="region" aria-label="About this case">
  @if (session().text().notes; as notes) {
    <h2>Notes on this case</h2>
    <p class="notes" dir="auto">{{ notes }}</p>
  }
  @if (scenario && aims(); as aims) {
    @if (isSolved()) {
      <h2>All aims met</h2>
    } @else {
      <h2>{{ scenario.summary }}</h2>
      <p class="note">Ideal body weight {{ scenario.settings.ibwKg }} kg. {{ briefOf(scenario) }}</p>
    }
    <ul class="aims" aria-label="Aims">
      @for (aim of aims; track aim.text) {
        <li>
          <span
            class="tick"
            role="img"
            [class.met]="aim.isMet"
            [attr.aria-label]="aim.isMet ? 'Met' : 'Not met'"
          ></span>
          <span class="aim"
            ><span>{{ aim.text }}</span> <span class="note value">{{ aim.value }}</span></span
          >
        </li>
      }
    </ul>
    @if (isBriefing() && session().origin.source === 'scenario') {
      <p class="note">Change the ventilator, its mode included, and not the patient.</p>
    } @else {
      <details [open]="isSolved()">
        <summary>Learning points</summary>
        <ul class="points">
          @for (point of scenario.learningPoints; track point) {
            <li>{{ point }}</li>
          }
        </ul>
        <p class="note reading">Further reading: {{ scenario.furtherReading.join('. ') }}.</p>
      </details>
    }
  } @else if (scenario) {
    <h2>The aims are off</h2>
    <p>This is not the scenario's patient. To get its aims back, set these in the Patient panel: {{ toPutBack() }}.</p>
  }
  @if (!isBriefing()) {
    <details [open]="!scenario && !session().text().notes">
      <summary>What this model leaves out</summary>
      <ul class="points">
        <li>
          There is no gas exchange, recruitment or flow limitation. FiO₂ moves no trace or reading, PEEP only shifts the
          pressures, and the patient's drive does not respond to support. A scenario still judges both settings.
        </li>
        <li>
          The ventilator is ideal: it holds a pressure exactly. So there is no rise time, pressure does not dip before a
          trigger, and pressure–volume loops have square corners.
        </li>
        <li>Obstructed expiration has no early spike or scoop.</li>
        <li>The volume trace is the gas in the lung, so it does not reset with each breath.</li>
        <li>Auto-PEEP and missed efforts show by themselves. At the bedside they take a hold and a trained eye.</li>
        <li>No clinician has reviewed this app or its scenarios.</li>
      </ul>
    </details>
  }
</div>
@if (isRaised()) {
  <button type="button" class="pill" [class]="isBriefing() ? 'filled' : 'outlined'" (click)="closed.emit()">
    {{ isBriefing() ? 'Start' : 'Close' }}
  </button>
}
