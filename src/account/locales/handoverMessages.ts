import { defineMessages } from '@/i18n/messages';

export const handoverMessages = defineMessages(
  'handover',
  {
    title: {
      one: 'Add the saved spot on this device to your account?',
      other: 'Add the %{count} saved spots on this device to your account?',
    },
    from: 'This device last synced with %{previous}.',
    fromDeleted: 'This device last synced with an account that has been deleted.',
    add: 'Add to my account',
    addNew: {
      one: 'Add only the new one',
      other: 'Add only the %{count} new ones',
    },
    addNewDetail: 'Saved while signed out',
    leave: 'Don’t add',
    leaveDetail: 'Kept out of sight until %{previous} signs in here again',
    remove: 'Remove from this device',
    removeDetail: 'This cannot be undone',
  },
  {
    title: '将本设备上的 %{count} 个收藏地点添加到您的账户？',
    from: '本设备上次同步的账户是 %{previous}。',
    fromDeleted: '本设备上次同步的账户已被删除。',
    add: '添加到我的账户',
    addNew: '只添加新收藏的 %{count} 个',
    addNewDetail: '未登录期间收藏的地点',
    leave: '不添加',
    leaveDetail: '暂时隐藏，%{previous} 再次在此登录后恢复',
    remove: '从本设备移除',
    removeDetail: '此操作无法撤销',
  },
);
