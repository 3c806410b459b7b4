import { launchesThroughSurf } from '@marine/core/conditions/surf';
import type { SurfForecast, WatersForecast } from '@marine/core/shapes/forecaster';
import type { Spot } from '@marine/core/shapes/spot';

const WATERS_OFFICES: Record<string, string> = {
  PZZ3: 'MFR',
  PZZ4: 'EKA',
  PZZ5: 'MTR',
  PZZ6: 'LOX',
  PZZ7: 'SGX',
};

const SURF_ZONES = {
  EKA: ['CAZ101', 'CAZ103', 'CAZ104', 'CAZ109'],
  MTR: ['CAZ006', 'CAZ505', 'CAZ509', 'CAZ529', 'CAZ530'],
  LOX: ['CAZ087', 'CAZ340', 'CAZ346', 'CAZ349', 'CAZ350', 'CAZ354', 'CAZ362', 'CAZ366', 'CAZ549'],
  SGX: ['CAZ043', 'CAZ552'],
};
/** San Francisco's and Los Angeles's surf can be filed under other codes than their alerts. */
const ALSO_FILED_AS: Record<string, string> = { CAZ006: 'CAZ509', CAZ366: 'CAZ364' };

/** Its bar and bay are in no text, so they are given the waters outside. */
const HUMBOLDT = { zoneIds: ['PZZ410', 'PZZ415'], outside: 'PZZ450' };

/** They meet at the Gate. Lagoons and creeks along the same coast have bars of their own. */
const GOLDEN_GATE_ZONES = ['PZZ530', 'PZZ545'];

export const watersOfficeOf = ({ marineZoneId = '' }: Spot): string | undefined =>
  WATERS_OFFICES[marineZoneId.slice(0, 4)];

/** `zones` are those of the spot's office. Null when the spot's is not among them. */
export function watersFor(spot: Spot, zones: WatersForecast[]): WatersForecast | null {
  const { marineZoneId = '', alertZoneIds } = spot;
  const quoted = HUMBOLDT.zoneIds.includes(marineZoneId) ? HUMBOLDT.outside : marineZoneId;
  const own = zones.find(({ zoneId }) => zoneId === quoted);
  if (!own) return null;
  const isAtGate = spot.bar && GOLDEN_GATE_ZONES.every((id) => alertZoneIds.includes(id));
  return {
    ...own,
    bar: isAtGate ? zones.find(({ bar }) => bar)?.bar : undefined,
    atHumboldt: alertZoneIds.some((id) => HUMBOLDT.zoneIds.includes(id)) || undefined,
  };
}

const landZoneOf = (spot: Spot) => spot.alertZoneIds.find((id) => id.startsWith('CAZ')) ?? '';

/** Only a beach on open water has one. */
export const surfOfficeOf = (spot: Spot): string | undefined =>
  launchesThroughSurf(spot)
    ? Object.entries(SURF_ZONES).find(([, ids]) => ids.includes(landZoneOf(spot)))?.[0]
    : undefined;

export function surfFor(spot: Spot, zones: SurfForecast[]): SurfForecast | null {
  const find = (id?: string) => zones.find(({ zoneId }) => zoneId === id);
  const own = find(landZoneOf(spot)) ?? find(ALSO_FILED_AS[landZoneOf(spot)]);
  return own?.periods.length ? own : null;
}
