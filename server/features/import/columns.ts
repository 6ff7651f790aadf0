import * as numbers from '@/lib/typed/numbers'

import * as cells from './cells'
import { readDay } from './dates'

interface Column<Value = unknown> {
  /** The documented name first, then other spellings, separated by spaces. */
  headers: string
  read: cells.CellReader<Value>
  /** What a new unit has without it, and what a dash means. A column that lacks this is required. */
  empty?: null | never[]
}

export const COLUMNS = {
  building: {
    headers:
      'building buildingname 楼栋 楼栋名称 楼盘 楼盘名称 公寓 公寓名称 小区 小区名称 项目名称',
    read: cells.readName(60)
  },
  city: { headers: 'city 城市 所在城市', read: cells.readName(40) },
  district: { headers: 'district 区域 所在区域 城区 区县 行政区', read: cells.readName(40) },
  address: { headers: 'address 地址 详细地址', read: cells.readName(200), empty: null },
  metroStation: {
    headers: 'metro_station metro nearestmetro subway 地铁站 地铁 最近地铁站',
    read: cells.readName(60),
    empty: null
  },
  contactPhone: {
    headers: 'phone telephone 联系电话 电话 咨询电话',
    read: cells.readPhone,
    empty: null
  },
  number: {
    headers: 'number unit unitnumber unitno roomnumber roomno 房号 房间号 房间编号 门牌号',
    read: cells.readRoomNumber
  },
  layout: { headers: 'layout 户型 房型', read: cells.readLayout },
  areaM2: { headers: 'area_m2 area 面积 建筑面积', read: numbers.readArea },
  floor: { headers: 'floor 楼层 所在楼层', read: numbers.readFloor },
  orientation: { headers: 'orientation facing 朝向', read: cells.readOrientation, empty: null },
  rentCents: { headers: 'rent monthlyrent 月租金 月租 租金', read: numbers.readRent },
  depositCents: { headers: 'deposit 押金', read: numbers.readDeposit },
  maxOccupants: {
    headers: 'max_occupants occupants 最多入住人数 可住人数 限住人数',
    read: numbers.readOccupants
  },
  availableFrom: {
    headers: 'available_from availabledate 可入住日期 入住日期 可入住时间 可租日期 入住时间',
    read: readDay
  },
  facilities: {
    headers: 'facilities amenities 设施 配套设施 配套',
    read: cells.readFacilities,
    empty: []
  },
  photos: {
    headers: 'photos photo pictures images 照片 图片',
    read: cells.readPicturePaths,
    empty: []
  },
  floorPlan: { headers: 'floor_plan 户型图 平面图', read: cells.readPicturePath, empty: null },
  rooms: { headers: 'rooms roomsizes 房间 房间面积', read: cells.readRooms, empty: [] },
  description: {
    headers: 'description 描述 房源描述 简介 介绍',
    read: cells.readProse(2000),
    empty: null
  }
} satisfies Record<string, Column>

export type Field = keyof typeof COLUMNS
export const FIELDS = Object.keys(COLUMNS) as Field[]

/** A row's values. One is absent where its column is, and undefined for a blank or bad cell. */
export type Values = {
  [F in Field]?:
    | ReturnType<(typeof COLUMNS)[F]['read']>
    | ((typeof COLUMNS)[F] extends { empty: null } ? null : never)
}

export function columnOf(field: Field): Column {
  return COLUMNS[field]
}

export function isRequired(field: Field): boolean {
  return columnOf(field).empty === undefined
}
