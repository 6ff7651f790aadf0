export default {
  appName: '栖居',
  language: '语言',
  demo: '演示',
  area: '{{area}} m²',
  perMonth: '/月',
  cannotCall: '这台设备无法拨号，请拨打 {{phone}}',
  actions: {
    back: '返回',
    call: '拨打 {{phone}}',
    cancel: '取消',
    close: '关闭',
    confirm: '确认',
    done: '完成',
    notNow: '暂不',
    retry: '重试',
    save: '保存',
    signIn: '登录',
    signOut: '退出登录'
  },
  states: {
    loading: '加载中',
    failed: '加载失败',
    needsConnection: '需要联网才能查看',
    loadsWhenOnline: '网络恢复后会自动加载。',
    offlineBanner: '网络未连接 · 正在显示已保存的内容'
  },
  discard: { title: '放弃已填写的内容？', confirm: '放弃', cancel: '继续填写' },
  days: {
    full: '这一天已没有可约的时段，请换一天。',
    label: '日期',
    time: '时间',
    yesterday: '昨天',
    today: '今天',
    tomorrow: '明天'
  },
  smsCode: {
    label: '验证码',
    placeholder: '6 位数字',
    send: '获取验证码',
    resend: '重新获取',
    wait: '{{seconds}} 秒',
    sent: '验证码已发送，5 分钟内有效。',
    demo: '演示环境不发送短信，验证码是 {{code}}。',
    invalid: '请输入 6 位验证码'
  },
  layouts: { studio: '开间', '1br': '一居室', '2br': '两居室' },
  orientations: {
    south: '朝南',
    southeast: '朝东南',
    southwest: '朝西南',
    east: '朝东',
    west: '朝西',
    north: '朝北',
    northeast: '朝东北',
    northwest: '朝西北'
  },
  cycles: { monthly: '月付', quarterly: '季付' },
  roles: { prospect: '找房中', tenant: '承租人', coresident: '同住人', staff: '管家' },
  contractStatuses: {
    draft: '草稿',
    issued: '待签署',
    signed: '已签署',
    active: '租住中',
    ended: '已到期',
    terminated: '已解约'
  },
  errors: {
    offline: '当前处于离线状态',
    timeout: '等待超时，请重试。',
    invalid_input: '填写的内容有误，请检查后重试。',
    wrong_code: '验证码错误或已过期',
    too_many_codes: '获取验证码过于频繁，请稍后再试。',
    rate_limited: '操作过于频繁，请稍后再试。',
    unauthorized: '登录已过期，请重新登录。',
    forbidden: '当前账号无法使用此功能。',
    not_found: '内容不存在或已下架。',
    internal: '出了点问题，请重试。'
  }
}
