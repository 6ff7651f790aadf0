export default {
  title: '支付',
  channels: { wechat: '微信支付', alipay: '支付宝' },
  choose: '选择支付方式',
  method: '支付方式',
  pay: '支付 {{amount}}',
  resume: '继续支付',
  resumeHint: '还没付完？可以回到同一笔订单。',
  switchHint: '如需更换支付方式，请继续支付后在钱包中取消。',
  nextBill: '下一笔：{{name}}',
  timeLeft: '订单保留 {{time}}',
  left: '剩余时间',
  inPhoneApp: '微信支付和支付宝需要在手机上完成。请打开栖居 App 支付这笔账单。',
  openPhoneApp: '打开栖居 App',
  cashier: { title: '沙箱收银台', leave: '返回栖居', failed: '收银台加载失败' },
  stages: {
    inWallet: { title: '请在{{wallet}}中完成付款', message: '完成后回到这里，即可看到结果。' },
    confirming: { title: '正在确认支付结果', message: '正在等待{{wallet}}确认，通常只需几秒。' },
    pending: {
      title: '支付待确认',
      message:
        '尚未收到{{wallet}}的付款。您可以继续支付同一笔订单，不会重复扣款；超时后订单自动关闭，即可重新支付。'
    },
    unconfirmed: {
      title: '支付待确认',
      message: '{{wallet}}显示已付款，我们尚未收到确认。无需再次支付，确认后账单会自动更新。'
    },
    held: {
      title: '{{wallet}}已收到您的付款',
      message: '请勿再次支付。{{wallet}}通知我们后，账单会自动变为已支付，等待期间不会转为逾期。'
    },
    refunding: {
      title: '正在退款',
      message: '款项将退回您的{{wallet}}，退款完成后可重新支付这笔账单。'
    },
    closing: {
      title: '正在关闭订单',
      message: '正在向{{wallet}}核实是否扣款。确认没有扣款后，即可重新支付。'
    },
    refused: { title: '已取消支付', message: '没有扣款。您可以随时重新支付。' },
    failed: {
      title: '支付失败',
      message: '{{wallet}}未能完成付款，没有扣款。请重试或更换支付方式。'
    },
    expired: { title: '订单已超时', message: '订单已关闭，没有扣款。您可以重新支付。' },
    refunded: { title: '款项已退回', message: '上一笔付款原路退回{{wallet}}，这笔账单仍需支付。' },
    paid: { title: '支付成功', message: '账单已结清，收据可随时在账单中查看。' },
    void: { title: '账单已作废', message: '无需支付。如已扣款，款项会原路退回。' }
  },
  steps: {
    taken: '已在{{wallet}}付款',
    notified: '等待{{wallet}}通知',
    settled: '账单结清，生成收据'
  },
  facts: { bill: '账单', order: '订单号', transaction: '交易单号' },
  attempts: {
    title: '支付记录',
    statuses: {
      open: '待确认',
      held: '已扣款',
      closing: '关闭中',
      succeeded: '支付成功',
      refused: '已取消',
      failed: '失败',
      expired: '已超时',
      refunded: '已退款',
      refunding: '退款中',
      refundFailed: '退款受阻'
    },
    refundReasons: {
      duplicate: '这笔账单已经支付过。',
      void: '这笔账单已作废。',
      bill_changed: '账单金额已变更。',
      operator: '公寓退回了这笔款项。'
    },
    refunded: '{{reason}}{{amount}} 已于{{day}}原路退回。',
    refunding: '{{reason}}{{amount}} 正在原路退回。',
    refundFailed: '{{reason}}{{amount}} 未能自动退回，公寓已收到通知并会跟进。'
  },
  obstacles: {
    not_installed: {
      wechat: '这部手机没有安装微信。请先安装，或改用支付宝。',
      alipay: '这部手机没有安装支付宝。请先安装，或改用微信支付。'
    },
    unsupported: '当前版本无法打开{{wallet}}。请更换支付方式或更新应用。'
  },
  errors: {
    payment_open: '这笔账单已有一笔进行中的支付。',
    bill_paid: '这笔账单已经支付。',
    bill_void: '这笔账单已作废。',
    too_many_payments: '支付尝试过于频繁，请稍后再试。',
    payment_not_open: '这笔订单已无法继续支付。',
    provider_unavailable: '支付渠道暂时没有响应，本次没有扣款。请稍后再试。'
  }
}
