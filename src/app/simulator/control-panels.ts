import {
  ChangeDetectionStrategy,
  ChangeDetectorRef,
  Component,
  computed,
  inject,
  input,
  output,
  signal,
} from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { caretDown, chevronBack, chevronForward } from 'ionicons/icons';
import { modeLabel } from '../../sim/settings/field-text';
import { choicesOf, FIELDS, isChoiceKey, keysOf } from '../../sim/settings/fields';
import { MODES } from '../../sim/settings/modes';
import type { FieldKey } from '../../sim/settings/settings';
import { UserData } from '../services/user-data';
import type { LiveSimulation } from '../session/live-simulation';
import { ChoiceGroup } from '../widgets/choice-group';
import { NumberEditor, type EditedNumber } from '../widgets/number-editor';
import { TabList } from '../widgets/tab-list';
import { onTurningAway } from '../widgets/turning-away';
import type { SheetStop } from './control-sheet';
import { hintFor, tileOf } from './setting-text';

/** The alarm limits are the Ventilator panel's second page. */
type Page = 'ventilator' | 'limits' | 'patient';

/** Every set value as a tile, and the one editor that serves whichever is selected. */
@Component({
  selector: 'app-control-panels',
  imports: [ChoiceGroup, IonIcon, NumberEditor, TabList],
  templateUrl: './control-panels.html',
  styleUrl: './control-panels.css',
  host: { role: 'region', tabindex: '-1', 'aria-label': 'Controls', '[class.tucked]': 'isTucked()' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ControlPanels {
  readonly live = input.required<LiveSimulation>();
  /** What the tile that raises the case's text is called. */
  readonly briefLabel = input.required<string>();
  readonly isTucked = input.required<boolean>();
  readonly stopWanted = output<SheetStop>();
  /** Why the latest change was refused; null once one is taken or cancelled, or the user turns to something else. */
  readonly refusalChange = output<string | null>();

  private readonly changeDetector = inject(ChangeDetectorRef);

  protected readonly volumeUnit = inject(UserData).volumeUnit;
  protected readonly icons = { caretDown, chevronBack, chevronForward };
  protected readonly fields = FIELDS;
  protected readonly tabs = [
    { value: 'ventilator', label: 'Ventilator' },
    { value: 'patient', label: 'Patient' },
  ] as const;

  protected readonly page = signal<Page>('ventilator');
  private readonly lastSelected = signal<Partial<Record<Page, FieldKey>>>({});

  protected readonly settings = computed(() => this.live().settings());
  private readonly mode = computed(() => this.settings().mode);
  protected readonly modeLabel = computed(() => modeLabel(this.mode()));
  private readonly keys = computed(() => {
    const page = this.page();
    if (page === 'ventilator') return MODES[this.mode()].controls;
    return page === 'limits' ? keysOf('alarmLimits') : [...keysOf('lung'), ...keysOf('effort')];
  });
  protected readonly tiles = computed(() => this.keys().map((key) => tileOf(key, this.settings(), this.volumeUnit())));
  /** Two rows, with the tile that leads on. */
  protected readonly columnCount = computed(() => Math.ceil((this.keys().length + 1) / 2));

  protected readonly selected = computed(() => {
    const key = this.lastSelected()[this.page()];
    return key && (key === 'mode' || this.keys().includes(key)) ? key : this.keys()[0];
  });
  protected readonly hint = computed(() => hintFor(this.selected(), this.settings()));
  protected readonly choices = computed(() => choicesOf(this.selected()));
  protected readonly number = computed<EditedNumber | null>(() => {
    const [key, live] = [this.selected(), this.live()];
    // Tucked away, it is made anew, which drops a number that was only typed.
    this.isTucked();
    if (isChoiceKey(key)) return null;
    return {
      quantity: FIELDS[key],
      read: (): number => live.settings()[key],
      write: (value): string | null => live.change({ [key]: value }),
    };
  });

  constructor() {
    onTurningAway(() => {
      this.refusalChange.emit(null);
    });
  }

  protected open(page: Page): void {
    this.page.set(page);
    this.stopWanted.emit('working');
    this.showSelected();
  }

  protected select(key: FieldKey): void {
    if (key === 'mode') this.open('ventilator');
    this.lastSelected.update((selected) => ({ ...selected, [this.page()]: key }));
    this.showSelected();
  }

  protected choose(key: FieldKey, value: string): void {
    this.refusalChange.emit(this.live().change({ [key]: value }));
  }

  /** At once, since the other thumb's tap can reach the editor before the next frame. */
  private showSelected(): void {
    this.refusalChange.emit(null);
    this.changeDetector.detectChanges();
  }
}
