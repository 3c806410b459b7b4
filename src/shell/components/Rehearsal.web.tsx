import { findSpot } from '@marine/core/catalogue/spots';
import { Activity, useEffect, useState, type ReactNode } from 'react';
import { createPortal } from 'react-dom';
import { ErrorBoundary } from 'react-error-boundary';

import { earlyCopyOf } from '@/forecast/readSaved';
import { withLoading } from '@/forecast/spotDataStore';
import { recentSpotIds } from '@/spots/spotNavigation';
import { afterPaint } from '@/ui/firstPaint';
import { useSheetOpen } from '@/ui/sheet/sheetLayout';

async function lastOutlook(): Promise<ReactNode> {
  const [spot] = recentSpotIds().flatMap((id) => findSpot(id) ?? []);
  const copy = spot && (await earlyCopyOf(spot.id));
  if (!copy) return null;
  const { OutlookSheet } = await import('@/outlook/components/OutlookSheet');
  const outlook = <OutlookSheet spot={spot} data={withLoading(copy, [])} />;
  return createPortal(outlook, document.createElement('div'));
}

function UnseenOutlook() {
  const [outlook, setOutlook] = useState<ReactNode>(null);
  useEffect(() => afterPaint(() => lastOutlook().then(setOutlook)), []);
  // A hidden activity is drawn only in idle moments, and runs no effects, so it sends no request.
  return (
    <ErrorBoundary fallback={null}>
      <Activity mode="hidden">{outlook}</Activity>
    </ErrorBoundary>
  );
}

/**
 * A browser runs code slowly the first time. So until the sheet first opens, the last spot's outlook
 * is drawn outside the page.
 */
export function Rehearsal() {
  const open = useSheetOpen();
  const [over, setOver] = useState(open);
  if (open && !over) setOver(true);
  return over ? null : <UnseenOutlook />;
}
