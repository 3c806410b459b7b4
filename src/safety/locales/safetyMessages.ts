import { defineMessages } from '@/i18n/messages';

export const safetyMessages = defineMessages(
  'safety',
  {
    title: 'Safety notice',
    disclaimer:
      'For reference only. Check official marine forecasts and warnings, and use your own judgment. This app is not a navigation system and does not guarantee safe conditions.',
    greenTitle: 'Green is not a promise',
    green:
      'It means that the forecast is inside the limits of your boat profile. The sea can be worse than any forecast.',
    dataTitle: 'Data can be wrong or late',
    data: 'Forecasts and observations may be incomplete, delayed or unavailable. Always check their age.',
    notJudgedTitle: 'Some dangers are not judged',
    notJudged:
      'Current is judged only near a NOAA station, and surf is an estimate. Rip currents, eddies and bar closures are not judged.',
    accept: 'I understand',
  },
  {
    title: '安全须知',
    disclaimer:
      '仅供参考。请查阅官方海洋预报和预警，并自行判断。本应用不是导航系统，也不保证海况安全。',
    greenTitle: '绿色不代表安全保证',
    green: '绿色仅表示预报值未超过您为船只设定的上限。实际海况可能比任何预报都差。',
    dataTitle: '数据可能有误或滞后',
    data: '预报和观测数据可能不完整、有延迟或无法获取。请务必留意更新时间。',
    notJudgedTitle: '部分危险未纳入评估',
    notJudged: '潮流仅在官方测站附近评估，碎浪为估算值。离岸流、涡流和拦门沙封航不在评估范围内。',
    accept: '我已了解',
  },
);
