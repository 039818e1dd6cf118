import { computed, signal, type Signal, type WritableSignal } from '@angular/core';
import { changedPatientKeys } from '../../sim/scenarios/aims';
import { findScenario, type Scenario } from '../../sim/scenarios/scenarios';
import type { SessionEvent } from '../../sim/session-event';
import { isSameSettings } from '../../sim/settings/fields';
import type { CaseText } from '../../storage/case-text';
import type { Draft } from '../../storage/draft';
import { refOf, refOfCase, type Origin } from '../../storage/origin';
import type { CaseContent } from '../../storage/saved-case';
import type { SessionLog } from '../../storage/session-log';
import type { UserStore } from '../../storage/user-store';
import { LiveSimulation } from './live-simulation';
import { RetryingWriter } from './retrying-writer';

/** The time run is stored at least this often. */
const LOG_EVERY_S = 5;

/** One sitting at the Simulator: a live simulation, its log, and the case that it would be saved as. */
export class Session {
  readonly logId = crypto.randomUUID();
  readonly origin: Origin;
  readonly live: LiveSimulation;
  /** The scenario that the case came from, unless it was saved with another patient, and so is the user's own. */
  readonly scenario: Scenario | undefined;

  private readonly logWriter = new RetryingWriter();
  private readonly events: SessionEvent[] = [];
  private readonly startedAt = Date.now();
  private readonly savedAs = new Set<string>();
  private loggedS = 0;
  /** A name that none of the user's cases has, for a first save. It is looked up ahead, so that Save opens at once. */
  private freeName?: string;
  /** Runs that were cut short before their changes could be saved. */
  private interruptedLogIds: readonly string[];
  /** The case as it was opened or last saved. */
  private readonly saved: WritableSignal<Pick<Draft, 'caseId' | 'baseline'>>;

  readonly logFailure = this.logWriter.failure;
  readonly text: Signal<CaseText> = computed(() => this.saved().baseline);
  readonly title = computed(() => this.text().name || 'New case');
  /** The saved case that Update would replace, if there is one. */
  readonly caseId = computed(() => this.saved().caseId);
  readonly hasUnsavedChanges = computed(() => !isSameSettings(this.live.settings(), this.saved().baseline.settings));
  /** What it would take to reopen this Simulator; null while nothing is unsaved. */
  readonly draft = computed((): Draft | null => {
    if (!this.hasUnsavedChanges()) return null;
    const logIds = [...this.interruptedLogIds, this.logId];
    return { ...this.saved(), origin: this.origin, settings: this.live.settings(), logIds };
  });

  /** A session that starts with unsaved settings is a reopened one, and waits paused. */
  constructor(
    readonly store: UserStore,
    { origin, caseId, baseline, settings, logIds }: Draft,
  ) {
    this.origin = origin;
    this.saved = signal({ caseId, baseline });
    this.interruptedLogIds = logIds;
    if (caseId !== null) this.noteSavedAs(caseId);
    else if (baseline.name) store.freeName(baseline.name).then((name) => (this.freeName = name), console.warn);
    const source = findScenario(baseline.sourceScenarioId);
    this.scenario = source && changedPatientKeys(source, baseline.settings).length === 0 ? source : undefined;
    this.live = new LiveSimulation(settings, {
      eventLogged: (event): void => {
        this.events.push(event);
        this.writeLog();
      },
      timePassed: (): void => {
        if (this.live.timeS >= this.loggedS + LOG_EVERY_S) this.writeLog();
      },
      stopped: (): void => {
        if (this.live.timeS > this.loggedS || this.logFailure()) this.writeLog();
      },
    });
    if (this.hasUnsavedChanges()) this.live.setRunState('paused');
  }

  get log(): SessionLog {
    return {
      id: this.logId,
      caseRef: refOf(this.origin),
      savedAs: [...this.savedAs],
      startedAt: this.startedAt,
      durationS: Math.floor(this.live.timeS),
      events: [...this.events],
    };
  }

  /** What the Save dialog starts with. */
  get offeredText(): CaseText {
    const { name, notes } = this.text();
    return { name: this.caseId() === null ? (this.freeName ?? name) : name, notes };
  }

  /** Updates the saved case, or makes one if there is none yet. */
  save(text: CaseText): Promise<void> {
    return this.saveWithId(this.caseId() ?? crypto.randomUUID(), text);
  }

  /** Leaves the saved case as it is. If the name is still that case's, the new one is named as a copy. */
  async saveAsNew(text: CaseText): Promise<void> {
    const caseId = crypto.randomUUID();
    if (text.name !== this.text().name) return this.saveWithId(caseId, text);
    const content = this.contentWith(text);
    this.markSaved(caseId, { ...content, name: await this.store.saveCopy(caseId, content) });
  }

  private async saveWithId(caseId: string, text: CaseText): Promise<void> {
    const content = this.contentWith(text);
    await this.store.saveCase(caseId, content);
    this.markSaved(caseId, content);
  }

  private contentWith(text: CaseText): CaseContent {
    return { ...this.saved().baseline, ...text, settings: this.live.settings() };
  }

  private markSaved(caseId: string, baseline: CaseContent): void {
    this.store.linkLogs(this.interruptedLogIds, caseId).catch(console.warn);
    this.interruptedLogIds = [];
    this.saved.set({ caseId, baseline });
    this.noteSavedAs(caseId);
    this.writeLog();
  }

  private noteSavedAs(caseId: string): void {
    if (refOfCase(caseId) !== refOf(this.origin)) this.savedAs.add(refOfCase(caseId));
  }

  private writeLog(): void {
    this.loggedS = this.live.timeS;
    void this.logWriter.write(() => this.store.saveLog(this.log));
  }
}
