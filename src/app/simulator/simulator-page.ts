import {
  ChangeDetectionStrategy,
  ChangeDetectorRef,
  Component,
  computed,
  DestroyRef,
  inject,
  linkedSignal,
  signal,
  untracked,
} from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { IonIcon } from '@ionic/angular/ion-icon';
import { chevronBack, ellipsisVertical } from 'ionicons/icons';
import { judgeAims } from '../../sim/scenarios/aims';
import { AppState } from '../services/app-state';
import { Dialogs } from '../services/dialogs';
import { Navigation } from '../services/navigation';
import { UserData } from '../services/user-data';
import { CurrentSession } from '../session/current-session';
import type { Session } from '../session/session';
import { CaseBrief } from './case-brief';
import { ControlPanels } from './control-panels';
import { ControlSheet, type SheetStop } from './control-sheet';
import { HoldBar } from './hold-bar';
import { MonitorStrip } from './monitor-strip';
import { PlotView } from './plot-view';
import { screenLayout } from './screen-layout';
import { SettingNotices } from './setting-notices';
import { StatusLine } from './status-line';

/** A scenario opens on its brief and a saved case on its notes, unless either is reopened with unsaved changes. */
function opensOnText(session: Session | null): boolean {
  if (!session) return false;
  return untracked(
    () => !session.hasUnsavedChanges() && (session.origin.source === 'scenario' || session.text().notes !== ''),
  );
}

@Component({
  selector: 'app-simulator-page',
  imports: [
    CaseBrief,
    ControlPanels,
    ControlSheet,
    HoldBar,
    IonIcon,
    MonitorStrip,
    PlotView,
    SettingNotices,
    StatusLine,
  ],
  templateUrl: './simulator-page.html',
  styleUrl: './simulator-page.css',
  host: { class: 'bedside', '(window:beforeunload)': 'warnIfUnsaved($event)' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SimulatorPage {
  private readonly current = inject(CurrentSession);
  private readonly dialogs = inject(Dialogs);
  private readonly changeDetector = inject(ChangeDetectorRef);
  private readonly volumeUnit = inject(UserData).volumeUnit;

  protected readonly navigation = inject(Navigation);
  protected readonly icons = { chevronBack, ellipsisVertical };

  protected readonly session = signal(this.current.session());
  protected readonly showsLoops = signal(false);
  protected readonly refusal = signal<string | null>(null);
  protected readonly layout = screenLayout();
  protected readonly isBriefing = linkedSignal(() => opensOnText(this.session()));
  protected readonly sheetStop = linkedSignal<SheetStop>(() => (opensOnText(this.session()) ? 'raised' : 'working'));

  /** Null unless the patient is still the scenario's own. */
  protected readonly aims = computed(() => {
    const { scenario, live } = this.session() ?? {};
    return scenario && live ? judgeAims(scenario, live.settings(), live.observation(), this.volumeUnit()) : null;
  });

  constructor() {
    inject(DestroyRef).onDestroy(() => this.session()?.live.setOnScreen(this, false));
    const { wentToBackground$ } = inject(AppState);
    wentToBackground$.pipe(takeUntilDestroyed()).subscribe(() => {
      const live = this.session()?.live;
      if (live?.runState() === 'running') live.setRunState('paused');
    });
  }

  ionViewWillEnter(): void {
    this.session.set(this.current.session());
    this.session()?.live.setOnScreen(this, true);
  }

  ionViewWillLeave(): void {
    this.session()?.live.setOnScreen(this, false);
    // Ionic has already detached this page, so nothing else would stop the tone and let the screen sleep.
    this.changeDetector.detectChanges();
  }

  protected moveSheet(stop: SheetStop): void {
    this.sheetStop.set(stop);
    this.refusal.set(null);
    if (stop !== 'raised') this.isBriefing.set(false);
  }

  protected warnIfUnsaved(event: BeforeUnloadEvent): void {
    if (this.current.session()?.hasUnsavedChanges()) event.preventDefault();
  }

  protected async save(session: Session): Promise<void> {
    if (this.isShowing(session)) await this.current.save(session);
  }

  protected async showMenu(session: Session): Promise<void> {
    if (!this.isShowing(session)) return;
    const choice = await this.dialogs.menu(session.title(), [{ answer: 'summary', text: 'Session summary' }]);
    if (choice) this.navigation.openSummary(session.logId);
  }

  /** Ionic keeps this page alive as it leaves, and tells it so only some time after the session has ended. */
  private isShowing(session: Session): boolean {
    return session === this.current.session() && session.live.isShownBy(this);
  }
}
