import { subscribe } from 'valtio';

import { keepSpotsInSync } from '@/account/sync';
import { askIfDemo } from '@/forecast/sampleData';
import { checkPacks } from '@/packs/packFiles';
import { storageProblems } from '@/platform/storageProblems';
import { preferences } from '@/preferences/preferences';
import { startReminders } from '@/reminders/startReminders';
import { shellMessages } from '@/shell/locales/shellMessages';
import { keepAppForOffline } from '@/shell/offlineShell';
import { showProblem } from '@/ui/toast';

function showStorageProblems(): () => void {
  const show = () => {
    if (storageProblems.length === 0) return;
    const t = shellMessages[preferences.language];
    showProblem(
      storageProblems
        .splice(0)
        .map((problem) => t(problem))
        .join(' '),
    );
  };
  show();
  return subscribe(storageProblems, show);
}

/** Runs once the stores are open and the screens are up. Returns a cleanup function. */
export function startUp(): () => void {
  askIfDemo();
  keepAppForOffline();
  checkPacks();
  const stops = [showStorageProblems(), startReminders(), keepSpotsInSync()];
  return () => stops.forEach((stop) => stop());
}
