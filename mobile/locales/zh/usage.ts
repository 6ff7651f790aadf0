export default {
  title: '水电用量',
  kinds: { water: '用水', electricity: '用电' },
  thisMonth: '本月用量',
  cost: '本月费用',
  price: '单价',
  noPrice: '尚未定价',
  currentReading: '当前读数',
  readAt: '抄表时间',
  lastReadingAt: '最后读数时间：{{time}}',
  offlineNote: '表计已离线，恢复后会补上这段时间的用量。',
  lastDays: '近 30 天',
  chart: '每日用量图。{{day}} 最高，为 {{amount}}。',
  billingNote: '水电费按月出账，次月 8 日到期。',
  empty: { title: '暂无读数', message: '表计首次上报后，这里会显示用量。' }
}
