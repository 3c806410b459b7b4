import { hash } from 'node:crypto';

import { toIso } from '@marine/core/time';

import type { StandInRequest } from '../exchange';
import { surfSegments } from './surfText';
import { latestIssue, timeLine } from './textLayout';
import { watersSegments } from './watersText';
import { ALL_ZONES } from './zones';

const KINDS = {
  CWF: { productName: 'Coastal Waters Forecast', zoneKind: 'marine', write: watersSegments },
  SRF: { productName: 'Surf Zone Forecast', zoneKind: 'land', write: surfSegments },
};

export const isTextRequest = (url: URL): boolean => url.pathname.startsWith('/products/');

/** The body of `/products/types/{code}/locations/{office}/latest`; undefined where there is none. */
export function latestProduct({ url, scenario, now, fault }: StandInRequest): object | undefined {
  const route = /^\/products\/types\/(CWF|SRF)\/locations\/(\w+)\/latest$/.exec(url.pathname);
  if (!route) return undefined;
  const [, productCode, location] = route;
  const { productName, zoneKind, write } = KINDS[productCode as keyof typeof KINDS];
  const zones = ALL_ZONES.filter(
    ({ kind, office }) => kind === zoneKind && office.code === `K${location}`,
  );
  if (!zones[0]) return undefined;

  const { office } = zones[0];
  const issue = latestIssue(now);
  const text = [
    `\n000\nFZUS56 ${office.code} ${issue.toUTC().toFormat('ddHHmm')}\n${productCode}${location}`,
    `${productName}\nNational Weather Service ${office.name}\n${timeLine(issue)}`,
    ...write(zones, scenario, issue),
  ].join('\n\n');
  return {
    '@context': { '@version': '1.1' },
    id: hash('md5', text),
    wmoCollectiveId: 'FZUS56',
    issuingOffice: office.code,
    issuanceTime: `${toIso(+issue).slice(0, 19)}+00:00`,
    productCode,
    productName,
    productText: fault === 'nulls' ? null : `${text}\n`,
  };
}
