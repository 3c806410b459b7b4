import { defineMessages } from '@/i18n/messages';

export const uiMessages = defineMessages(
  'ui',
  {
    close: 'Close',
    back: 'Back',
    cancel: 'Cancel',
    delete: 'Delete',
    half: 'Lower the sheet',
    full: 'Raise the sheet',
    discardTitle: 'Discard what you typed?',
    discard: 'Discard',
    keepEditing: 'Keep editing',
    linkFailed: 'Could not open the link.',
  },
  {
    close: '关闭',
    back: '返回',
    cancel: '取消',
    delete: '删除',
    half: '收起面板',
    full: '展开面板',
    discardTitle: '放弃已输入的内容？',
    discard: '放弃',
    keepEditing: '继续编辑',
    linkFailed: '无法打开链接。',
  },
);
