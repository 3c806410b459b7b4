import type { Position } from '../shapes/common';

export type Town = Position & { en: string; 'zh-Hans': string; fromZoom: number };

// Positions from GeoNames (CC BY 4.0), rounded. The Chinese is model-labelled. Best known first.
const ROWS: [en: string, zh: string, lat: number, lon: number, fromZoom: number][] = [
  ['San Francisco', '旧金山', 37.775, -122.419, 0],
  ['Los Angeles', '洛杉矶', 34.052, -118.244, 0],
  ['San Diego', '圣迭戈', 32.716, -117.165, 0],
  ['Sacramento', '萨克拉门托', 38.582, -121.494, 0],
  ['Santa Barbara', '圣巴巴拉', 34.421, -119.698, 0],
  ['Monterey', '蒙特雷', 36.6, -121.895, 0],
  ['Santa Cruz', '圣克鲁斯', 36.974, -122.031, 0],
  ['Eureka', '尤里卡', 40.802, -124.164, 0],
  ['Crescent City', '克雷森特城', 41.756, -124.202, 0],
  ['Fort Bragg', '布拉格堡', 39.446, -123.805, 0],
  ['Morro Bay', '莫罗贝', 35.366, -120.85, 0],
  ['Fresno', '弗雷斯诺', 36.748, -119.772, 0],
  ['Redding', '雷丁', 40.587, -122.392, 0],
  ['San Jose', '圣何塞', 37.339, -121.895, 7],
  ['Long Beach', '长滩', 33.767, -118.189, 7],
  ['Bakersfield', '贝克斯菲尔德', 35.373, -119.019, 7],
  ['Ventura', '文图拉', 34.278, -119.293, 7],
  ['Oceanside', '欧申赛德', 33.196, -117.379, 7],
  ['Bodega Bay', '博德加贝', 38.333, -123.048, 7],
  ['Oakland', '奥克兰', 37.804, -122.271, 8],
  ['Santa Monica', '圣莫尼卡', 34.019, -118.491, 8],
  ['Newport Beach', '纽波特比奇', 33.619, -117.929, 8],
  ['Half Moon Bay', '半月湾', 37.464, -122.429, 8],
  ['Malibu', '马里布', 34.026, -118.78, 8],
  ['San Luis Obispo', '圣路易斯-奥比斯波', 35.283, -120.66, 8],
  ['Santa Rosa', '圣罗莎', 38.44, -122.714, 8],
  ['Salinas', '萨利纳斯', 36.678, -121.656, 8],
  ['Stockton', '斯托克顿', 37.958, -121.291, 8],
  ['Santa Maria', '圣玛丽亚', 34.953, -120.436, 8],
  ['Riverside', '里弗赛德', 33.953, -117.396, 8],
  ['Avalon', '阿瓦隆', 33.343, -118.328, 8],
  ['Cambria', '坎布里亚', 35.564, -121.081, 8],
  ['Irvine', '尔湾', 33.669, -117.823, 9],
  ['Oxnard', '奥克斯纳德', 34.198, -119.177, 9],
  ['Lompoc', '隆波克', 34.639, -120.458, 9],
  ['San Clemente', '圣克莱门特', 33.427, -117.612, 9],
  ['Vallejo', '瓦列霍', 38.104, -122.257, 9],
  ['Palo Alto', '帕洛阿尔托', 37.442, -122.143, 9],
  ['San Rafael', '圣拉斐尔', 37.974, -122.531, 9],
  ['Berkeley', '伯克利', 37.872, -122.273, 10],
  ['La Jolla', '拉霍亚', 32.847, -117.274, 10],
  ['Chula Vista', '丘拉维斯塔', 32.64, -117.084, 10],
];

/** The towns that the map labels. */
export const TOWNS: readonly Town[] = ROWS.map(([en, zh, lat, lon, fromZoom]) => ({
  en,
  'zh-Hans': zh,
  lat,
  lon,
  fromZoom,
}));
