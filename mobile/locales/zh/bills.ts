export default {
  title: '账单',
  detailTitle: '账单详情',
  tabs: { unpaid: '待支付', paid: '已支付', overdue: '已逾期' },
  totals: {
    unpaid: '待支付合计',
    paid: '累计已支付',
    overdue: '逾期合计',
    held: '其中 {{amount}} 已扣款，正在入账'
  },
  count: '共 {{count}} 笔',
  types: { rent: '房租', deposit: '押金', water: '水费', electricity: '电费', service: '服务费' },
  statuses: {
    unpaid: '待支付',
    paying: '支付待确认',
    held: '已扣款，入账中',
    paid: '已支付',
    overdue: '已逾期',
    void: '已作废'
  },
  due: '{{day}}到期',
  paidOn: '{{day}}支付',
  overdueCount: '{{count}} 笔已逾期',
  empty: {
    unpaid: { title: '没有待支付的账单', message: '房租账单会在到期前 7 天生成，届时会提醒您。' },
    paid: { title: '还没有已支付的账单', message: '支付后，账单和收据会保存在这里。' },
    overdue: { title: '没有逾期账单', message: '过了到期日仍未支付的账单会显示在这里。' }
  },
  home: {
    title: '待付金额',
    settled: '账单已全部付清',
    settledHint: '查看后续付款计划',
    failed: '账单加载失败',
    pay: '去支付',
    view: '查看',
    open: '{{action}}：{{name}} {{amount}}'
  },
  facts: { home: '房源', period: '账期', dueDate: '到期日', paidAt: '支付时间' },
  voided: '这笔账单已作废，无需支付。',
  basis: {
    title: '金额明细',
    monthlyRent: '月租金',
    fullMonths: '{{count}} 个整月',
    partMonth: '不足月 {{days}}/{{daysInMonth}} 天',
    billedBefore: '此前已出账',
    firstReading: '期初读数\n{{day}}',
    lastReading: '期末读数\n{{day}}',
    used: '用量',
    price: '单价',
    total: '合计',
    meterReplaced: '本期更换过表计，用量为新旧两块表的用量之和。',
    deposit: '押金金额以租赁合同为准。',
    entered: '金额由公寓录入，如有疑问请联系管家。'
  },
  receipt: { open: '查看收据', name: '收据 {{name}} {{day}}' },
  schedule: {
    title: '付款计划',
    hint: '每期房租的日期和金额',
    remaining: '剩余房租',
    count: '还有 {{count}} 期',
    billedOn: '{{day}}出账',
    partMonth: '含不足月 {{days}} 天',
    utilities: '水电费按实际用量每月另行出账。',
    empty: { title: '没有后续房租', message: '当前没有尚待支付的租期。' }
  }
}
