import type { Spot } from '@marine/core/shapes/spot';

import type { Language } from '@/preferences/preferences';
import { spotMessages } from '@/spots/locales/spotMessages';

// Model-labelled, in mainland usage.
const CHINESE: Record<string, string> = {
  Alameda: '阿拉米达',
  'Contra Costa': '康特拉科斯塔',
  'Del Norte': '德尔诺特',
  Humboldt: '洪堡',
  'Los Angeles': '洛杉矶',
  Marin: '马林',
  Mendocino: '门多西诺',
  Monterey: '蒙特雷',
  Orange: '橙',
  'San Diego': '圣迭戈',
  'San Francisco': '旧金山',
  'San Luis Obispo': '圣路易斯-奥比斯波',
  'San Mateo': '圣马特奥',
  'Santa Barbara': '圣巴巴拉',
  'Santa Cruz': '圣克鲁斯',
  Solano: '索拉诺',
  Sonoma: '索诺马',
  Ventura: '文图拉',
};

/** "Marin County", or nothing for a spot that has none. */
export function countyName({ county }: Spot, language: Language): string {
  if (!county) return '';
  const name = (language === 'zh-Hans' && CHINESE[county]) || county;
  return spotMessages[language]('county', { county: name });
}
