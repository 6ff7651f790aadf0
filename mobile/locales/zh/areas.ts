export default {
  title: '公共空间',
  empty: '暂无可预约的空间',
  emptyHint: '您所住公寓的健身房、厨房等会显示在这里。',
  hours: '{{openFrom}}–{{openTo}} · 限 {{count}} 人',
  rule: '北京时间，每次 1 小时，每人每天最多 {{hours}} 小时。开始前可免费取消。',
  full: '已满',
  yours: '已约',
  chooseHour: '请先选择时间',
  book: '预约 {{when}}',
  booked: '预约成功',
  mine: '我的预约',
  noBookings: '还没有预约',
  askCancel: '取消这次预约？',
  cancel: '取消预约',
  errors: {
    daily_limit: '已达每日上限：每天最多 2 小时',
    area_full: '这个时段已约满',
    hour_already_booked: '这个时段您已有预约',
    hour_not_offered: '这个时间已不能预约，请换一个',
    booking_started: '预约已开始，无法取消'
  }
}
