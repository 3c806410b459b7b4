import { defineMessages } from '@/i18n/messages';

export const shellMessages = defineMessages(
  'shell',
  {
    sampleData: 'Sample data. Not a real forecast.',
    noBackend: 'This build has no server. Set EXPO_PUBLIC_API_URL and restart Expo.',
    damaged: 'Some saved data was damaged and has been set aside. The rest opened normally.',
    unreadable:
      'Saved data could not be read, and was left as it is. Restart the app to try again.',
    notSaved: 'Could not save to this device. Free some storage and try again.',
    crashed: 'Something went wrong. Your saved spots and boats are safe.',
    menu: 'Menu',
  },
  {
    sampleData: '示例数据，并非真实预报。',
    noBackend: '此版本未配置服务器。请设置 EXPO_PUBLIC_API_URL 后重启 Expo。',
    damaged: '部分已保存的数据已损坏，已另行存放。其余数据已正常打开。',
    unreadable: '无法读取已保存的数据，数据未作改动。请重启应用后再试。',
    notSaved: '无法保存到本设备。请释放存储空间后再试。',
    crashed: '出错了。您收藏的地点和船只不受影响。',
    menu: '菜单',
  },
);
