import { defineMessages } from '@/i18n/messages';

export const alertMessages = defineMessages(
  'alerts',
  {
    title: 'Alerts',
    none: 'No active alerts',
    noneAsOf: 'No active alerts as of %{time}',
    noneDetail: 'The National Weather Service had none for this spot when last checked.',
    unchecked: 'Alerts could not be checked',
    mayBeSome: 'There may be alerts that are not shown here. Check the official forecast.',
    checked: 'Checked %{time} (%{ago})',
    official: 'Official text, in English',
    whatToDo: 'What to do',
    zoneForecast: 'Official NWS forecast for zone %{zoneId}',
    zonePage: 'Official page for zone %{zoneId}',
  },
  {
    title: '预警',
    none: '目前没有生效的预警',
    noneAsOf: '截至 %{time} 没有生效的预警',
    noneDetail: '上次查询时，美国国家气象局没有针对该地点的预警。',
    unchecked: '未能查询预警',
    mayBeSome: '可能有预警未在此显示，请查看官方预报。',
    checked: '查询于 %{time}（%{ago}）',
    official: '官方英文原文',
    whatToDo: '应对措施（英文原文）',
    zoneForecast: '美国国家气象局 %{zoneId} 区域官方预报',
    zonePage: '查看 %{zoneId} 区域的官方页面',
  },
);
