export default {
  notMovedIn: { title: '入住后即可使用', message: '租约生效或办理入住后，这里就会开通。' },
  lock: {
    title: '智能门锁',
    passcode: '开门密码',
    show: '显示密码',
    hide: '隐藏密码',
    validFrom: '生效时间',
    validTo: '有效期至',
    privacy: '密码仅供您本人使用，不会保存在手机上，离开本页即隐藏。',
    oldCode: '旧密码正在从门锁上删除，在此之前可能仍能开门。',
    renew: '申请新密码',
    renewTitle: '更换开门密码？',
    renewMessage: '您现在的密码将失效，其他住户的密码不受影响。',
    renewConfirm: '更换密码',
    prompt: '验证身份以查看开门密码',
    useSms: '使用短信验证码',
    smsTitle: '验证身份',
    smsMessage: '无法使用面容或指纹，请用 {{phone}} 获取验证码。'
  },
  elevator: {
    title: '电梯码',
    qr: '电梯二维码',
    hint: '将二维码对准电梯内的扫码器',
    refreshesIn: '{{seconds}} 秒后刷新',
    refreshing: '正在刷新'
  },
  occupants: {
    title: '同住人',
    places: '同住名额：已用 {{used}} 个，共 {{places}} 个',
    rights: '同住人可使用门锁和电梯、报修、预约空间和报名活动，不能签约或付款。',
    empty: '还没有同住人',
    statuses: { invited: '已邀请', active: '已入住', removed: '已移除' },
    invite: '邀请同住人',
    name: '姓名',
    nameMissing: '请输入姓名',
    phone: '手机号',
    phoneHint: '对方用这个号码登录后即可接受邀请。',
    phoneInvalid: '请输入以 1 开头的 11 位手机号',
    send: '发送邀请',
    sent: '邀请已发出',
    remove: '移除',
    removeNamed: '移除{{name}}',
    removeTitle: '移除{{name}}？',
    removeMessage: '对方的开门密码和电梯码将随之失效。'
  },
  invitation: {
    title: '同住邀请',
    message: '{{name}}邀请您入住 {{home}}。',
    someone: '承租人',
    accept: '接受',
    decline: '拒绝'
  },
  errors: {
    no_active_lease: '需要有生效中的租约',
    lock_unavailable: '暂时连不上门锁平台，请稍后重试。现有密码仍可开门。',
    code_revoked: '这个密码刚刚已失效，请重试',
    too_many_reveals: '查看密码过于频繁，请稍后再试',
    too_many_renewals: '24 小时内最多更换 5 次密码',
    occupant_limit: '同住人数已达上限',
    already_invited: '已邀请过这个号码',
    own_phone: '这是您自己的号码',
    has_home: '您已有在住的租约，结束后才能接受邀请'
  }
}
