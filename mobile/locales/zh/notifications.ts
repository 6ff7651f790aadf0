export default {
  title: '消息通知',
  settings: '通知设置',
  empty: '暂无消息',
  emptyHint: '账单、报修和活动的消息会保存在这里。',
  tellMeAbout: '接收这些通知',
  topics: {
    bills: '账单与付款',
    lease: '合同与同住人',
    viewings: '看房',
    repairs: '报修',
    events: '活动与提醒'
  },
  permission: {
    undecided: '允许通知后，不在应用里也能收到活动提醒。',
    denied: '系统通知已关闭，消息只会以横幅显示在应用内。',
    unsupported: '在浏览器中，消息以横幅显示在页面顶部。'
  },
  allow: '允许通知',
  openSettings: '前往系统设置'
}
