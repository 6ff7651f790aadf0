export default {
  tabs: {
    Home: '首页',
    Saved: '收藏',
    Viewings: '看房',
    Bills: '账单',
    Services: '服务',
    Today: '今日',
    StaffViewings: '看房',
    StaffRepairs: '报修',
    Profile: '我的'
  },
  greeting: '您好，{{name}}',
  greetingUnnamed: '欢迎回家',
  notices: '消息',
  moreNotices: '还有 {{count}} 条',
  lease: {
    none: '还没有租约',
    find: '去找房',
    startsIn: '{{count}} 天后起租',
    daysLeft: '剩余 {{count}} 天'
  },
  groups: { community: '社区', moving: '换房' },
  services: {
    lock: { title: '智能门锁', hint: '查看开门密码' },
    elevator: { title: '电梯码', hint: '扫码乘梯' },
    newRepair: { title: '一键报修', hint: '拍照描述，管家尽快处理' },
    repairs: { title: '报修', hint: '提交并查看进度' },
    usage: { title: '水电用量', hint: '每日用量与费用' },
    coResidents: { title: '同住人', hint: '邀请或移除' },
    contract: { title: '租赁合同', hint: '条款与 PDF' },
    areas: { title: '公共空间', hint: '按小时预约' },
    events: { title: '社区活动', hint: '在线报名' },
    search: { title: '找房', hint: '浏览可租房源' },
    viewings: { title: '我的看房', hint: '预约与状态' }
  },
  staffEvents: { title: '活动签到', hint: '为到场的住户签到' }
}
