import { ChangeDetectionStrategy, Component, computed, input, output } from '@angular/core';
import { changedPatientKeys, type AimStatus } from '../../sim/scenarios/aims';
import { briefOf } from '../../sim/scenarios/brief';
import type { Session } from '../session/session';
import { tileOf } from './setting-text';

/** The case in words: a scenario's story, aims and learning points, the user's notes, and the model's limits. */
@Component({
  selector: 'app-case-brief',
  templateUrl: './case-brief.html',
  styleUrl: './case-brief.css',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class CaseBrief {
  readonly session = input.required<Session>();
  /** Null where there is no scenario, or the patient is no longer its own. */
  readonly aims = input.required<readonly AimStatus[] | null>();
  /** It has just opened, so nothing may give a scenario's answer away. */
  readonly isBriefing = input.required<boolean>();
  /** It covers the controls until it is closed. Otherwise it stands beside them. */
  readonly isRaised = input.required<boolean>();
  readonly closed = output();

  protected readonly briefOf = briefOf;
  protected readonly isSolved = computed(() => this.aims()?.every(({ isMet }) => isMet) ?? false);
  protected readonly toPutBack = computed(() => {
    const { scenario, live } = this.session();
    const own =
      scenario && changedPatientKeys(scenario, live.settings()).map((key) => tileOf(key, scenario.settings, 'mL'));
    return own?.map(({ label, value }) => `${label}\u00a0${value}`).join(', ');
  });
}
