import { ChangeDetectionStrategy, Component, computed, effect, inject, input, output } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { chevronForward, documentText, notifications, notificationsOff } from 'ionicons/icons';
import { SILENCE_S } from '../../sim/monitor/alarm-episodes';
import { ALARMS, type Priority } from '../../sim/monitor/alarms';
import type { AimStatus } from '../../sim/scenarios/aims';
import type { Session } from '../session/session';
import { AlarmTone } from './alarm-tone';

/** One line of fixed height: the alarms, or while there are none, the scenario's next aim. */
@Component({
  selector: 'app-status-line',
  imports: [IonIcon],
  templateUrl: './status-line.html',
  styleUrl: './status-line.css',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class StatusLine {
  readonly session = input.required<Session>();
  /** Null without a scenario, and while its aims are off. */
  readonly aims = input.required<readonly AimStatus[] | null>();
  /** Whether the sheet is raised on the aims or the notes. */
  readonly isTextOpen = input.required<boolean>();
  readonly textToggled = output();

  protected readonly icons = { chevronForward, documentText, notifications, notificationsOff };
  protected readonly silenceS = SILENCE_S;
  protected readonly priorityLabels: Record<Priority, string> = {
    high: 'High',
    medium: 'Medium',
    advisory: 'Advisory',
  };

  protected readonly live = computed(() => this.session().live);
  protected readonly alarms = computed(() => this.live().alarms());
  protected readonly priority = computed(() =>
    this.alarms()
      .map((id) => ALARMS[id].priority)
      .at(0),
  );
  protected readonly alarmText = computed(() =>
    this.alarms()
      .map((id) => ALARMS[id].label)
      .join(' · '),
  );

  protected readonly metCount = computed(() => this.aims()?.filter(({ isMet }) => isMet).length ?? 0);
  protected readonly isSolved = computed(() => this.metCount() === this.aims()?.length);
  protected readonly nextLines = computed(() => {
    const next = this.aims()?.find(({ isMet }) => !isMet);
    // On a line of its own, a bare number would say nothing.
    if (next) return [`Next: ${next.text}`, next.value.replace(/^(?=[\d≤])/, 'now ')];
    return this.aims()
      ? ['All aims met', 'See the learning points']
      : ['Aims are off: patient changed', 'See what to put back'];
  });
  /** Either of its two lines may then wrap. */
  protected readonly isNextLong = computed(() => this.nextLines()[0].length > 36 || this.nextLines()[1].length > 30);

  private readonly audiblePriority = computed(() => {
    const priority = this.priority();
    const isAudible = this.live().isRunning() && this.live().silenceLeftS() === 0;
    return isAudible && priority !== 'advisory' ? priority : undefined;
  });

  constructor() {
    const tone = inject(AlarmTone);
    effect((onCleanup) => {
      const priority = this.audiblePriority();
      if (priority) onCleanup(tone.start(priority));
    });
  }
}
