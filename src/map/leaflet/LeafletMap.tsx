import type { Map } from 'leaflet';
import { useCallback, useEffect, useState, type CSSProperties } from 'react';

import { useTargetCamera, useHiddenBottom } from '@/map/camera';
import { useLandRings } from '@/map/coast';
import { useMarks, type DrawingProps } from '@/map/hooks/useMarks';
import { createMap, drawLand, viewBounds } from '@/map/leaflet/createMap';
import { LeafletMark } from '@/map/leaflet/LeafletMark';
import { useColors } from '@/ui/theme';

export function LeafletMap(props: DrawingProps) {
  const { size, covered } = props;
  const colors = useColors();
  const [map, setMap] = useState<Map>();
  const target = useTargetCamera();
  const hiddenBottom = useHiddenBottom();
  const land = useLandRings();
  const marks = useMarks(props, true);

  const mount = useCallback((container: HTMLDivElement) => {
    const created = createMap(container);
    setMap(created);
    return () => void created.remove();
  }, []);

  useEffect(() => map && drawLand(map, land), [map, land]);
  useEffect(() => void map?.invalidateSize(), [map, size]);
  useEffect(() => void map?.setMaxBounds(viewBounds(hiddenBottom)), [map, hiddenBottom]);
  useEffect(
    () => void map?.setView([target.center.lat, target.center.lon], target.zoom),
    [map, target],
  );

  const paints = {
    '--land': colors.land,
    '--shore': colors.shore,
    '--shallows': colors.shallows,
    '--border': colors.outline,
  };
  return (
    <div inert={covered} style={paints as CSSProperties}>
      <div ref={mount} className="map-canvas" data-testid="map" />
      {map &&
        marks.map((mark) => <LeafletMark key={mark.key} map={map} mark={mark} covered={covered} />)}
    </div>
  );
}
