import { defineMessages } from '@/i18n/messages';

export const supportMessages = defineMessages(
  'support',
  {
    title: 'Safety & Support',
    radio: 'Emergency: VHF channel 16',
    mayday:
      'Say “Mayday” three times, then your boat’s name, your position, what is wrong and how many are aboard.',
    call: 'Call 911',
    callDetail: 'From the shore, or with no radio, call 911.',
    colors: 'What the colors mean',
    green: 'Wind, gusts and waves are all under 80% of your boat’s limits.',
    yellow:
      'Something is at 80% of a limit or more, waves are too close together, or visibility is under %{visibility}. Also current or surf over your limit, an ebb on a bar, thunder, an advisory or watch, one model or a nearby buoy over a limit, or missing data.',
    red: 'Wind, gusts or waves are over your boat’s limit, or a warning is in effect.',
    official: 'Official forecasts',
    officialNote: 'These pages are in English and need a connection.',
    office: 'NWS %{office} marine forecast',
    EKA: 'North coast',
    MTR: 'San Francisco Bay to Big Sur',
    LOX: 'San Luis Obispo to Los Angeles',
    SGX: 'Orange County and San Diego',
    buoys: 'Buoy observations',
    tides: 'Tides and currents',
    tsunami: 'Tsunami warnings',
    support: 'Support',
    noForecast: 'A forecast is missing or old',
    noForecastHelp:
      'Check your connection and tap Refresh. Before you leave the signal behind, tap Offline on the spot to keep its forecast.',
    wrongColor: 'The color does not match what I see',
    wrongColorHelp:
      'Trust what you see. Then check the boat, its limits and the forecast’s age, and whether you are looking inside or outside the harbor.',
    noReminder: 'A reminder did not come',
    noReminderHelp:
      'Allow notifications for this app, and switch the reminder on under Reminders. In a browser, the page must stay open.',
    newPhone: 'I have a new phone',
    newPhoneHelp:
      'Sign in on both to bring your saved spots. Boats, reminders and offline packs stay on each device.',
    contact: 'Contact us',
    contactDetail: 'Report a problem or ask a question. Not for emergencies.',
  },
  {
    title: '安全与支持',
    radio: '遇险时：呼叫 VHF 16 频道',
    mayday: '连呼三遍“Mayday”，再用英语报出船名、位置、险情和船上人数。',
    call: '拨打 911',
    callDetail: '在岸上或没有无线电时，请拨打 911。',
    colors: '颜色的含义',
    green: '风速、阵风和浪高均低于您船只上限的 80%。',
    yellow:
      '有数值达到上限的 80%、浪周期过短，或能见度低于 %{visibility}。潮流或碎浪超过上限、拦门沙（港口入口的浅滩）有落潮流、有雷雨、有注意通告或戒备通知、某个预报模型或附近浮标超限、数据缺失时也是黄色。',
    red: '风速、阵风或浪高超过您船只的上限，或有警报生效。',
    official: '官方预报',
    officialNote: '这些网页为英文，需要联网。',
    office: '美国国家气象局 %{office} 海洋预报',
    EKA: '北部海岸',
    MTR: '旧金山湾至大苏尔',
    LOX: '圣路易斯-奥比斯波至洛杉矶',
    SGX: '橙县和圣迭戈',
    buoys: '浮标观测',
    tides: '潮汐和潮流',
    tsunami: '海啸警报',
    support: '支持',
    noForecast: '预报缺失或过旧',
    noForecastHelp:
      '请检查网络连接，然后点按“刷新”。前往没有信号的地方之前，请在地点页点按“离线”保存预报。',
    wrongColor: '颜色与实际海况不符',
    wrongColorHelp:
      '请以亲眼所见为准，再核对所选船只、船只上限和预报的更新时间，并确认查看的是港内还是港外。',
    noReminder: '没有收到提醒',
    noReminderHelp:
      '请允许本应用发送通知，并在提醒列表中开启该提醒。在浏览器中使用时，页面须保持打开。',
    newPhone: '换了新手机',
    newPhoneHelp: '在两部手机上登录，即可同步收藏的地点。船只、提醒和离线包只保存在各自的设备上。',
    contact: '联系我们',
    contactDetail: '反馈问题或提出疑问。请勿用于紧急求助。',
  },
);
