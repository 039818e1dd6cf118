import { ChangeDetectionStrategy, Component, inject, signal } from '@angular/core';
import { IonContent } from '@ionic/angular/ion-content';
import { PAPERS } from '../../sim/scenarios/papers';
import { HEIGHT, idealBodyWeightKg, type Sex } from '../../sim/settings/body-weight';
import { formatFixed, type VolumeUnit } from '../../sim/settings/field-text';
import type { Choice } from '../../sim/settings/fields';
import { SWEEPS_S } from '../../storage/records';
import { ChoiceGroup } from '../widgets/choice-group';
import { InlineError } from '../widgets/inline-error';
import { NumberEditor, type EditedNumber } from '../widgets/number-editor';
import { TwoThumbs } from '../widgets/two-thumbs';
import { UserData } from '../services/user-data';
import { AccountSection } from './account-section';

@Component({
  selector: 'app-settings-page',
  imports: [AccountSection, ChoiceGroup, InlineError, IonContent, NumberEditor, TwoThumbs],
  templateUrl: './settings-page.html',
  styleUrl: './settings-page.css',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SettingsPage {
  protected readonly data = inject(UserData);
  protected readonly preferences = this.data.preferences;
  protected readonly height: EditedNumber = {
    quantity: HEIGHT,
    read: () => this.preferences().heightCm,
    write: (heightCm) => {
      void this.data.updatePreferences({ heightCm });
      return null;
    },
  };
  protected readonly heightError = signal<string | null>(null);
  protected readonly sweeps = SWEEPS_S.map((value) => ({ value, label: `${value} s` }));
  protected readonly volumeUnits: Choice<VolumeUnit>[] = [
    { value: 'mL', label: 'mL' },
    { value: 'L', label: 'L' },
  ];
  protected readonly formulaSource = PAPERS.ardsNetwork;
  protected readonly sexes: Choice<Sex>[] = [
    { value: 'male', label: 'Male' },
    { value: 'female', label: 'Female' },
  ];

  ionViewDidLeave(): void {
    this.heightError.set(null);
  }

  /** For the height on show, so that the two always belong together. */
  protected ibwText(heightCm: number | null): string {
    return heightCm === null ? '–' : formatFixed(idealBodyWeightKg(heightCm, this.preferences().sex), 1);
  }
}
