import { surfLimitOf } from '@marine/core/shapes/boat';
import { isLoading, isSourceLoading } from '@marine/core/sources/state';
import { contains, overlaps } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import {
  forgetChanged,
  rememberWindows,
  windowChanges,
  type SeenWindow,
  type WindowChange,
} from '@marine/core/windows/changes';
import type { DeparturePlan } from '@marine/core/windows/plan';
import { useIsFocused } from 'expo-router';
import { useEffect, useMemo } from 'react';
import { z } from 'zod';

import { migrateEach, type StoredData } from '@/platform/storedFormat';
import { storedState } from '@/platform/storedState';
import { useSelected } from '@/platform/useSelected';

const MOST_RECORDS = 50;

const windowsSchema = z.array(
  z.object({ start: z.number(), end: z.number(), changedAt: z.number().optional() }),
);

// A record is for one spot and one set of limits, since editing a boat changes its windows with no
// change in the forecast.
const recordSchema = z.object({
  key: z.string(),
  /** The limits for current, surf and any chop that it fits. Only a migrated record has several. */
  waterLimits: z.array(z.string()),
  windows: windowsSchema,
});

/** Version 1 held the windows last shown, and those before them for the sake of an open note. */
function joinShownAndBefore({ key, shown, before }: StoredData): StoredData {
  const latest = windowsSchema.safeParse(shown).data;
  if (!latest) return { key };
  const lost = (windowsSchema.safeParse(before).data ?? []).filter(
    (old) => !latest.some((window) => contains(window, old)),
  );
  const rest = latest.filter((window) => !lost.some((old) => overlaps(window, old)));
  return { key, windows: [...lost, ...rest] };
}

/** The current limits that release 0.2.0 gave older boats, by their type. Empty is no limit. */
const FIRST_CURRENT_LIMITS = ['1.5', '2', ''];

/**
 * An old record does not say its boat's type. An unset surf limit then was the wave limit in the key,
 * and from version 3 is at most 0.9 m.
 */
function listWaterLimits(record: StoredData): StoredData {
  const waveLimit = String(record.key).split(',').at(-2);
  const [current, oldSurf = waveLimit] = String(record.waterLimits ?? '').split(',');
  const surf = oldSurf === waveLimit ? Math.min(Number(waveLimit), 0.9) : oldSurf;
  const currents = record.waterLimits ? [current] : FIRST_CURRENT_LIMITS;
  return { ...record, waterLimits: currents.map((each) => `${each},${surf}`) };
}

/** Most recently seen first. */
export const seenState = storedState({
  key: 'seen-windows',
  version: 3,
  migrations: {
    2: migrateEach('records', joinShownAndBefore),
    3: migrateEach('records', listWaterLimits),
  },
  fields: { records: z.array(recordSchema) },
  defaults: { records: [] },
});

const keysOf = ({ spot, boat }: AssessedSpot) => ({
  key: [spot.id, boat.maxWindKn, boat.maxGustKn, boat.maxWaveM, boat.minPeriodS].join(),
  waterLimits: [[boat.maxCurrentKn, surfLimitOf(boat)].concat(boat.maxChopM ?? []).join()],
});

function recordOf(assessed: AssessedSpot) {
  const wanted = keysOf(assessed);
  return seenState.records.find(
    ({ key, waterLimits }) => key === wanted.key && waterLimits.includes(wanted.waterLimits[0]!),
  );
}

function updateSeen(assessed: AssessedSpot, update: (seen: SeenWindow[]) => SeenWindow[]): void {
  const known = recordOf(assessed);
  const record = { ...keysOf(assessed), windows: update(known?.windows ?? []) };
  const others = seenState.records.filter((other) => other !== known);
  seenState.records = [record, ...others].slice(0, MOST_RECORDS);
}

export const dismissChanges = (assessed: AssessedSpot, plan: DeparturePlan): void =>
  updateSeen(assessed, (seen) =>
    rememberWindows(forgetChanged(seen, assessed), plan.week, assessed),
  );

/**
 * How the windows have got worse since the user saw them. Only a screen in sight marks windows as
 * seen, so a refresh in the background loses no note.
 */
export function useWindowChanges(assessed: AssessedSpot, plan: DeparturePlan): WindowChange[] {
  const focused = useIsFocused();
  useEffect(() => {
    // The answers of a refresh arrive one by one, and only the whole of it counts as seen.
    if (!focused || isLoading(assessed.data) || isSourceLoading(assessed.data, 'record')) return;
    updateSeen(assessed, (seen) => rememberWindows(seen, plan.week, assessed));
  }, [focused, assessed, plan]);

  const seen = useSelected(seenState, () => recordOf(assessed)?.windows);
  return useMemo(() => windowChanges(seen ?? [], assessed), [seen, assessed]);
}
