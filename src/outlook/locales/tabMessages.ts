import { defineMessages } from '@/i18n/messages';

export const tabMessages = defineMessages(
  'spotTabs',
  {
    details: 'Details',
    hourly: 'Hourly',
    tides: 'Tides',
    buoy: 'Buoy',
    models: 'Models',
    show: 'Show the hourly charts',
  },
  {
    details: '详情',
    hourly: '逐小时',
    tides: '潮汐',
    buoy: '浮标',
    models: '预报模型',
    show: '显示逐小时图表',
  },
);
