import { ChangeDetectionStrategy, Component, input } from '@angular/core';
import type { LiveSimulation } from '../session/live-simulation';

/** Why a change was refused, or else the inverse-ratio warning. Either takes its room from the traces. */
@Component({
  selector: 'app-setting-notices',
  template: `
    <div role="alert">
      @if (refusal(); as message) {
        <p class="refusal">{{ message }}</p>
      }
    </div>
    <div role="status">
      @if (!refusal() && live().inverseRatioText(); as ratio) {
        <p class="warning">Inverse I:E ratio ({{ ratio }}): gas may be trapped.</p>
      }
    </div>
  `,
  styles: `
    :host {
      container-type: inline-size;
    }
    p {
      margin: 3px 6px 1px;
      padding: 2px 8px;
      border-radius: 10px;
      font-size: min(0.8125em, 4cqw / var(--text-zoom));
      font-weight: 650;
      line-height: 1.15;
    }
    .refusal {
      background: var(--danger);
      color: var(--screen);
    }
    .warning {
      background: var(--alarm-medium);
      color: var(--on-yellow);
    }
  `,
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SettingNotices {
  readonly live = input.required<LiveSimulation>();
  readonly refusal = input.required<string | null>();
}
