export default {
  title: '我的',
  unnamed: '未填写姓名',
  name: '姓名',
  nameTitle: '修改姓名',
  nameMissing: '请填写姓名',
  notifications: '通知设置',
  signOutTitle: '退出登录？',
  signOutMessage: '保存在这部手机上的账单和合同将被清除。',
  notices: '消息通知',
  delete: {
    action: '注销账号',
    title: '注销账号？',
    message:
      '您的手机号、姓名、收藏和预约将被删除，且无法恢复。合同和付款记录会继续留存，但您将无法再查看。',
    confirm: '确认注销'
  },
  errors: {
    account_is_staff: '员工账号需由运营方注销。',
    account_has_lease: '您还有未结束的租约或待签署的合同。',
    account_has_payment: '还有一笔付款正在处理。',
    account_has_debt: '您还有未缴的账单。',
    account_has_refund: '还有一笔退款尚未到账。',
    account_awaits_bill: '租约的末期账单尚未生成。'
  }
}
