import { defineMessages } from '@/i18n/messages';

export const modelMessages = defineMessages(
  'models',
  {
    wind: 'Wind by model',
    wave: 'Waves by model',
    spread: 'Spread',
    // By spread: a low spread is high agreement.
    low: 'High agreement',
    medium: 'Medium agreement',
    high: 'Low agreement',
    'one-model': 'One model only',
    alone: 'One model only, so there is nothing to compare it with.',
    howToRead:
      'The taller the bar above the chart, the more the models differ. They agree within %{low}, and disagree beyond %{high}.',
  },
  {
    wind: '各预报模型风速',
    wave: '各预报模型浪高',
    spread: '差异范围',
    low: '一致性高',
    medium: '一致性中等',
    high: '一致性低',
    'one-model': '仅有一个预报模型',
    alone: '仅有一个预报模型，无法比较。',
    howToRead:
      '图表上方的色条越高，各预报模型差异越大。相差不足 %{low} 为一致性高，超过 %{high} 为一致性低。',
  },
);
