import { defineMessages } from '@/i18n/messages';

export const settingsMessages = defineMessages(
  'settings',
  {
    title: 'Settings',
    rerunSetup: 'Run setup again',
    version: 'Marine Weather %{version}',
  },
  {
    title: '设置',
    rerunSetup: '重新进行初始设置',
    version: '海洋天气 %{version}',
  },
);
