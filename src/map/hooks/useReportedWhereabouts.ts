import { useEffectEvent, useLayoutEffect, useRef } from 'react';
import { subscribe } from 'valtio';

import { mapCamera } from '@/map/camera';
import { useUserPosition } from '@/map/location';
import { setWhereabouts } from '@/spots/whereabouts';

/** Tells the lists where to start. The map is not followed under a sheet, so no row moves. */
export function useReportedWhereabouts(sheetIsOpen: boolean, onTable: boolean): void {
  const user = useUserPosition();
  const report = useEffectEvent(() =>
    setWhereabouts({ ...(user ?? mapCamera.current.center), isUser: user !== null }),
  );
  useLayoutEffect(() => report(), [user]);

  // A table moves the map itself. Following that move would give other spots at each opening.
  const movedByTable = useRef(false);
  useLayoutEffect(() => {
    if (onTable) movedByTable.current = true;
    if (sheetIsOpen) return;
    if (!movedByTable.current) report();
    movedByTable.current = false;
    return subscribe(mapCamera, () => report());
  }, [sheetIsOpen, onTable]);
}
