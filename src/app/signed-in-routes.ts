import { inject } from '@angular/core';
import { toObservable } from '@angular/core/rxjs-interop';
import type { CanActivateChildFn, Route, Routes } from '@angular/router';
import { filter } from 'rxjs';
import { CasesPage } from './cases/cases-page';
import { HomePage } from './home/home-page';
import { SEGMENTS, simulatorPath, summaryPath, type SessionSource } from './paths';
import { ScenariosPage } from './scenarios/scenarios-page';
import { leaveSession, openSession, resumeDraft } from './session/session-guards';
import { AccountDeletion } from './settings/account-deletion';
import { SettingsPage } from './settings/settings-page';
import { closeDialogFirst } from './services/dialogs';
import { UserData } from './services/user-data';
import { SimulatorPage } from './simulator/simulator-page';
import { SummaryPage } from './summary/summary-page';

/** A session spans the Simulator and its summary, so its guards stand on their parent and stay quiet between them. */
function sessionRoute(source: SessionSource, id?: string): Route {
  return {
    path: simulatorPath(source, id),
    canActivate: [openSession(source)],
    canDeactivate: [leaveSession],
    children: [
      { path: '', component: SimulatorPage, canDeactivate: [closeDialogFirst] },
      { path: summaryPath(':logId'), component: SummaryPage, canDeactivate: [closeDialogFirst] },
    ],
  };
}

const SCREENS: Routes = [
  {
    path: SEGMENTS.home,
    component: HomePage,
    children: [
      { path: SEGMENTS.scenarios, component: ScenariosPage },
      { path: SEGMENTS.cases, component: CasesPage, canDeactivate: [closeDialogFirst] },
      { path: SEGMENTS.settings, component: SettingsPage, canDeactivate: [closeDialogFirst] },
      { path: '', pathMatch: 'full', redirectTo: SEGMENTS.scenarios },
    ],
  },
  sessionRoute('scenario', ':id'),
  sessionRoute('case', ':id'),
  sessionRoute('new'),
  { path: '**', redirectTo: SEGMENTS.home },
];

/** No screen opens on default preferences while the user's own may still come. */
const preferencesAreSettled: CanActivateChildFn = () => {
  const { isSettled } = inject(UserData);
  return isSettled() || toObservable(isSettled).pipe(filter(Boolean));
};

const noDeletionRuns: CanActivateChildFn = () => !inject(AccountDeletion).isRunning;

/** Their parent is entered once, at the start or on signing in, which is when a draft is looked for. */
export const SIGNED_IN_ROUTES: Routes = [
  {
    path: '',
    canActivate: [resumeDraft],
    canActivateChild: [preferencesAreSettled, noDeletionRuns],
    children: SCREENS,
  },
];
