import { inject } from '@angular/core';
import type { Routes } from '@angular/router';
import { KeptEvenings } from '../services/stage/kept-evenings';
import { Home } from './home/home';
import { Dialogs } from './parts/dialogs';
import type { EditSession } from './parts/forms/edit-session';
import type { Performance } from './performance/performance';

const noDialog = async () => !(await inject(Dialogs).closeTop());
const canDeactivate = [(screen: { session: EditSession }) => screen.session.mayLeave()];

// Only Home is in the main bundle. The other screens are loaded as soon as it is shown.
export const routes: Routes = [
  { path: '', component: Home },
  {
    path: 'play/:kind/:id',
    loadComponent: async () => (await import('./performance/performance')).Performance,
    canDeactivate: [(stage: Performance) => stage.mayLeave()],
    resolve: { evenings: () => inject(KeptEvenings).loaded },
  },
  {
    path: 'songs/:id',
    loadComponent: async () => (await import('./song-edit/song-edit')).SongEdit,
    canDeactivate,
  },
  {
    path: 'gigs/:id',
    loadComponent: async () => (await import('./gig-edit/gig-edit')).GigEdit,
    canDeactivate,
  },
  {
    path: 'settings',
    loadComponent: async () => (await import('./settings/settings')).SettingsScreen,
    canDeactivate: [noDialog],
  },
  {
    path: 'inbox',
    loadComponent: async () => (await import('./inbox/inbox')).Inbox,
    canDeactivate: [noDialog],
  },
  { path: '**', redirectTo: '' },
];
