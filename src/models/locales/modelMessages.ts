import { defineMessages } from '@/i18n/messages';

export const modelMessages = defineMessages(
  'models',
  {
    wind: 'Wind by model',
    wave: 'Waves by model',
    hourByHour: '%{title}, hour by hour',
    runs: 'Model runs',
    ran: 'Ran %{date}, %{time}',
    runUnknown: 'Run time not known',
    ends: 'Ends %{date}, %{time}',
    empty: 'Gave no forecast for this spot.',
    stalled: 'Stalled. It can worsen a verdict, but not improve one.',
    stalledName: '%{name} (stalled)',
    spread: 'Spread',
    // By spread: a low spread is high agreement.
    low: 'High agreement',
    medium: 'Medium agreement',
    high: 'Low agreement',
    'one-model': 'One model only',
    fewRunning: 'Too few up-to-date models',
    alone: 'One model only, so there is nothing to compare it with.',
    howToRead:
      'The taller the bar above the chart, the more the models differ. They agree within %{low}, and disagree beyond %{high}.',
  },
  {
    wind: '各预报模型风速',
    wave: '各预报模型浪高',
    hourByHour: '%{title}（逐小时）',
    runs: '各预报模型的起报时间',
    ran: '%{date} %{time} 起报',
    runUnknown: '起报时间不详',
    ends: '预报至 %{date} %{time}',
    empty: '没有给出此地点的预报。',
    stalled: '已停止更新，只会使评估更保守。',
    stalledName: '%{name}（已停更）',
    spread: '差异范围',
    low: '一致性高',
    medium: '一致性中等',
    high: '一致性低',
    'one-model': '仅有一个预报模型',
    fewRunning: '正常更新的预报模型不足',
    alone: '仅有一个预报模型，无法比较。',
    howToRead:
      '图表上方的色条越高，各预报模型差异越大。相差不足 %{low} 为一致性高，超过 %{high} 为一致性低。',
  },
);
