import { defineMessages } from '@/i18n/messages';

export const placeMessages = defineMessages(
  'places',
  {
    nm: '%{miles} nm',
    toSpot: 'To %{name}',
    toOut: '%{distance} out',
    toUnknown: 'Unknown spot',
    launch: 'at %{name}',
    bar: 'on the %{name} bar',
    entrance: 'at the %{name} entrance',
    station: 'at %{name}',
    off: 'off %{name}',
    'mid-channel': 'mid-channel',
    out: '%{distance} out',
    andMore: { one: '%{where} and 1 more place', other: '%{where} and %{count} more places' },
  },
  {
    nm: '%{miles} 海里',
    toSpot: '前往%{name}',
    toOut: '离岸 %{distance}',
    toUnknown: '未知地点',
    launch: '%{name}',
    bar: '%{name}拦门沙',
    entrance: '%{name}入口',
    station: '%{name} 附近',
    off: '%{name}附近水域',
    'mid-channel': '海峡中部',
    out: '离岸 %{distance}处',
    andMore: '%{where}及另外 %{count} 处',
  },
);
