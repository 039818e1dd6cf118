import { ChangeDetectionStrategy, Component, computed, inject } from '@angular/core';
import { IonContent } from '@ionic/angular/ion-content';
import { IonInfiniteScroll } from '@ionic/angular/ion-infinite-scroll';
import { IonIcon } from '@ionic/angular/ion-icon';
import { add, ellipsisVertical } from 'ionicons/icons';
import { BehaviorSubject } from 'rxjs';
import { modeLabel } from '../../sim/settings/field-text';
import type { DamagedCase, SavedCase } from '../../storage/saved-case';
import type { UserStore } from '../../storage/user-store';
import { Dialogs, type Option } from '../services/dialogs';
import { formatDateTime } from '../lists/date-text';
import { FIRST_ROWS } from '../lists/first-rows';
import { Navigation } from '../services/navigation';
import { UserData } from '../services/user-data';
import { SaveDialogOpener } from './save-dialog';

const DELETE = { answer: 'delete', text: 'Delete', isDestructive: true } as const;
const ACTIONS: Option<'rename' | 'duplicate' | 'delete'>[] = [
  { answer: 'rename', text: 'Rename' },
  { answer: 'duplicate', text: 'Duplicate' },
  DELETE,
];

@Component({
  selector: 'app-cases-page',
  imports: [IonContent, IonInfiniteScroll, IonIcon],
  templateUrl: './cases-page.html',
  styleUrl: './cases-page.css',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class CasesPage {
  private readonly data = inject(UserData);
  private readonly dialogs = inject(Dialogs);
  private readonly saveDialog = inject(SaveDialogOpener);
  private readonly limit$ = new BehaviorSubject(FIRST_ROWS);

  protected readonly navigation = inject(Navigation);
  protected readonly list = this.data.watchCases(this.limit$);
  protected readonly hasRestored = computed(() => this.list().value?.some((item) => item.settings && item.isRestored));
  protected readonly icons = { add, ellipsisVertical };
  protected readonly modeLabel = modeLabel;
  protected readonly formatDateTime = formatDateTime;

  protected showMore(shownCount: number): void {
    if (shownCount === this.limit$.value) this.limit$.next(2 * shownCount);
  }

  protected async showActions(item: SavedCase | DamagedCase): Promise<void> {
    const store = this.data.store();
    const action = await this.dialogs.menu(item.name, item.settings ? ACTIONS : [DELETE]);
    if (!store) return;
    if (action === 'delete') await this.delete(store, item);
    if (item.settings && action === 'duplicate') await this.duplicate(store, item);
    if (item.settings && action === 'rename') {
      await this.saveDialog.open({
        title: 'Rename case',
        text: item,
        save: (text) => store.renameCase(item.id, text),
      });
    }
  }

  private async duplicate(store: UserStore, item: SavedCase): Promise<void> {
    await store.saveCopy(crypto.randomUUID(), item).then(
      (name) => this.dialogs.toast(`“${name}” is at the top of the list.`),
      (error: unknown) => this.dialogs.toastFailure('Not duplicated.', error),
    );
  }

  private async delete(store: UserStore, { id, name }: SavedCase | DamagedCase): Promise<void> {
    const loss = `“${name}” cannot be brought back. Its runs go too, unless a scenario or another case lists them.`;
    if (!(await this.dialogs.ask('Delete this case?', loss, [DELETE]))) return;
    await store.deleteCase(id).catch((error: unknown) => this.dialogs.toastFailure('Not deleted.', error));
  }
}
