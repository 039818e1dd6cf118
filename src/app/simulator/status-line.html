@let leftS = live().silenceLeftS();
@let level = priority();
@let scenario = session().scenario;
<div class="line" [class]="level">
  <p role="alert" [class.crowded]="alarmText().length > 40">
    @if (level) {
      <span class="priority"
        ><b>{{ priorityLabels[level] }}</b
        >{{ level === 'advisory' ? '' : ' priority' }}</span
      >
      {{ alarmText() }}
    }
  </p>
  @let total = aims()?.length;
  @let progress = total ? 'Aims: ' + metCount() + ' of ' + total + ' met' : 'Aims are off';
  @if (scenario && !level) {
    <button type="button" class="progress toggle" [attr.aria-expanded]="isTextOpen()" (click)="textToggled.emit()">
      @if (total) {
        <span class="ticks" role="img" [attr.aria-label]="progress">
          @for (aim of aims(); track $index) {
            <span class="tick" [class.met]="aim.isMet"></span>
          }
        </span>
      }
      <span class="next" [class.crowded]="isNextLong()">
        <span aria-live="polite" [class.solved]="isSolved()">{{ nextLines()[0] }}</span>
        <small>{{ nextLines()[1] }}</small>
      </span>
      <ion-icon aria-hidden="true" [icon]="icons.chevronForward" />
    </button>
  } @else {
    @if (!level) {
      <p class="quiet">No alarms</p>
    }
    @if ((scenario || session().text().notes) && alarms().length < 3) {
      <button
        type="button"
        class="small toggle"
        [attr.aria-label]="!scenario ? 'Case notes' : isSolved() ? 'All aims met' : progress"
        [attr.aria-expanded]="isTextOpen()"
        (click)="textToggled.emit()"
      >
        @if (total) {
          <span class="count">{{ metCount() }}/{{ total }}</span> {{ isSolved() ? 'All met' : 'Aims' }}
        } @else if (scenario) {
          <span class="count">Aims</span> off
        } @else {
          <ion-icon aria-hidden="true" [icon]="icons.documentText" /> Notes
        }
      </button>
    }
  }
  @if (level && level !== 'advisory') {
    <button
      type="button"
      class="small toggle"
      [attr.aria-label]="leftS ? 'Silenced for ' + leftS + ' s: tap to end' : 'Silence for ' + silenceS + ' s'"
      (click)="live().toggleSilence()"
    >
      <ion-icon aria-hidden="true" [icon]="leftS ? icons.notificationsOff : icons.notifications" />
      {{ leftS ? leftS + ' s' : 'Silence' }}
    </button>
  }
</div>
