import * as L from 'leaflet';
import { memo, useLayoutEffect, useState } from 'react';
import { createPortal } from 'react-dom';

import { MarkFace } from '@/map/components/MarkFace';
import { pressMark } from '@/map/mapActions';
import { frameOf, layerOf, type Mark } from '@/map/mark';

/** More than any screen is tall, since Leaflet stacks markers by their height on it. */
const LAYER_STEP = 10_000;

function createMarker(map: L.Map, mark: Mark, face: HTMLElement): L.Marker {
  const { width, height, x, y } = frameOf(mark);
  return L.marker([mark.position.lat, mark.position.lon], {
    icon: L.divIcon({
      html: face,
      className: 'map-mark',
      iconSize: [width, height],
      iconAnchor: [x, y],
    }),
    interactive: mark.target !== undefined,
    keyboard: mark.ariaLabel !== undefined,
    // Under a finger this would move the pin mid-tap, so only keyboard focus pans, below.
    autoPanOnFocus: false,
    zIndexOffset: layerOf(mark) * LAYER_STEP,
  })
    .on('add', ({ target }) => {
      const element: HTMLElement = target.getElement();
      element.addEventListener('focus', () => {
        if (!element.matches(':focus-visible')) return;
        map.panInside(target.getLatLng(), { padding: [90, 90] });
      });
    })
    .on('click', () => pressMark(mark))
    .on('keypress', ({ originalEvent: { key } }) => {
      if (key === 'Enter' || key === ' ') pressMark(mark);
    });
}

type Props = { map: L.Map; mark: Mark; covered: boolean };

/** Leaflet places the marker and React fills it, so a name is only ever text. */
export const LeafletMark = memo(
  function LeafletMark({ map, mark, covered }: Props) {
    const [face] = useState(() => document.createElement('div'));
    const [marker] = useState(() => createMarker(map, mark, face));

    useLayoutEffect(() => {
      marker.addTo(map);
      return () => void marker.remove();
    }, [map, marker]);

    useLayoutEffect(() => {
      const element = marker.getElement()!;
      if (!mark.ariaLabel || covered) return;
      element.setAttribute('aria-label', mark.ariaLabel);
      if (mark.active) element.setAttribute('aria-current', 'true');
      return () => element.removeAttribute('aria-label');
    }, [marker, mark, covered]);

    return createPortal(<MarkFace mark={mark} />, face);
  },
  (a, b) => a.map === b.map && a.covered === b.covered,
);
