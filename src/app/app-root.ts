import { afterNextRender, ChangeDetectionStrategy, Component, effect, inject, untracked } from '@angular/core';
import { Capacitor } from '@capacitor/core';
import { Preferences } from '@capacitor/preferences';
import { StatusBar, Style } from '@capacitor/status-bar';
import { AnimationController } from '@ionic/angular/animation-controller';
import { IonApp } from '@ionic/angular/ion-app';
import { IonRouterOutlet } from '@ionic/angular/ion-router-outlet';
import { pageTransition } from './page-transition';
import { Account } from './services/account';
import { AppState } from './services/app-state';
import { Navigation } from './services/navigation';

@Component({
  selector: 'app-root',
  imports: [IonApp, IonRouterOutlet],
  // The iOS swipe back finishes before a guard can ask about unsaved changes.
  template: '<ion-app><ion-router-outlet [swipeGesture]="false" [animation]="transition" /></ion-app>',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class AppRoot {
  protected readonly transition = pageTransition(inject(AnimationController));

  constructor() {
    const account = inject(Account);
    const navigation = inject(Navigation);

    let shownUser = account.user();
    effect(() => {
      const user = account.user();
      if (user !== shownUser)
        untracked(() => {
          navigation.restart(user !== null);
        });
      shownUser = user;
    });

    inject(AppState).listen();

    // Every header is dark. The plugin rejects on the web.
    if (Capacitor.isNativePlatform()) void StatusBar.setStyle({ style: Style.Dark });

    // Loaded once the first screen is up, so that they are at hand if the network then goes.
    afterNextRender(() => {
      setTimeout(() => {
        void account.authenticator.connect();
        void import('./signed-in-routes');
        // Any call fetches the plugin's web part.
        void Preferences.get({ key: '' });
      });
    });
  }
}
