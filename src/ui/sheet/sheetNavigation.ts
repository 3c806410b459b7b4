import { router, type Href } from 'expo-router';

import { moveSheet } from '@/ui/sheet/sheetLayout';

export const closeSheets = (): void => router.dismissTo('/');

export function goBack(): void {
  if (router.canGoBack()) router.back();
  else closeSheets();
}

let unsavedForms = 0;

export const hasUnsavedForm = (): boolean => unsavedForms > 0;

/** Keeps a form from being closed by `openOverMap`. Returns the way to let go. */
export function holdUnsavedForm(): () => void {
  unsavedForms++;
  return () => void unsavedForms--;
}

/** Shows a screen as the only one in the sheet, as a tap on the map does, or over an unsaved form. */
export function openOverMap(href: Href): void {
  if (!hasUnsavedForm() && router.canDismiss()) closeSheets();
  moveSheet();
  router.push(href);
}
