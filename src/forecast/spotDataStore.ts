import { NOT_LOADED, type SpotData } from '@marine/core/shapes/spotData';
import { proxy, ref } from 'valtio';

// Entries are replaced whole and held by `ref`: a proxy over 1,300 forecast rows would be slow.
export const spotDataState = proxy<Record<string, SpotData>>({});

export const spotDataOf = (spotId: string): SpotData => spotDataState[spotId] ?? NOT_LOADED;

export function setSpotData(spotId: string, data: SpotData): void {
  spotDataState[spotId] = ref(data);
}
