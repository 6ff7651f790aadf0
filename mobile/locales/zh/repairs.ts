export default {
  title: '报修',
  detail: '报修详情',
  empty: '还没有报修记录',
  emptyHint: '有东西坏了，告诉我们就好。',
  categories: {
    plumbing: '水管',
    electrical: '电路',
    appliance: '家电',
    lock: '门锁',
    other: '其他'
  },
  statuses: {
    submitted: '已提交',
    accepted: '已受理',
    scheduled: '已约上门',
    resolved: '已解决',
    closed: '已完结',
    cancelled: '已取消'
  },
  window: '方便上门的时段',
  windows: {
    anytime: '都可以',
    morning: '上午',
    afternoon: '下午',
    evening: '晚上'
  },
  new: {
    title: '我要报修',
    category: '报修类型',
    categoryMissing: '请选择报修类型',
    description: '问题描述',
    placeholder: '哪里坏了，从什么时候开始',
    length: '{{least}} 到 {{most}} 字，已输入 {{typed}} 字',
    submit: '提交'
  },
  photos: {
    title: '现场照片',
    label: '照片（选填，最多 {{most}} 张）',
    camera: '拍照',
    album: '相册',
    one: '照片 {{number}}',
    remove: '移除照片 {{number}}',
    denied: '没有相机权限，可以不带照片直接提交。',
    failed: '无法添加照片，可以换一张，或不带照片直接提交。'
  },
  progress: '处理进度',
  reportedAt: '{{when}} 提交',
  visitAt: '上门时间：{{when}}',
  visit: '约定 {{when}} 上门',
  escalated: '超时未受理，已转交楼长',
  handler: '处理人',
  reporter: '报修人',
  rating: '评价',
  stars: '{{stars}} 星',
  sendRating: '提交评价',
  actions: {
    accept: '受理',
    schedule: '安排上门',
    resolve: '标记已解决',
    cancel: '取消报修',
    rate: '评价这次维修'
  },
  ask: {
    schedule: '什么时候上门？',
    resolve: '问题已经解决？',
    cancel: '取消这次报修？',
    rate: '这次维修怎么样？'
  },
  staff: {
    open: '待处理报修',
    all: '查看全部',
    tabs: {
      open: '待处理',
      closed: '已结束'
    },
    empty: '暂无报修',
    emptyHint: '有新的报修时会通知您。'
  },
  errors: {
    repair_changed: '这条报修的状态已经变了',
    repair_already_sent: '修改前的内容其实已提交成功，可在“报修”中查看。再次提交会新建一条。',
    too_many_repairs: '今天报修的次数太多，请联系管家。',
    bad_photo: '有一张照片无法读取，请移除后再提交。',
    too_large: '照片太大，请移除后再提交。',
    bad_visit_time: '这个时间已不能选，请换一个'
  }
}
