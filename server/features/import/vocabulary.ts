import type { Facility, Layout, Orientation } from '@qiju/core/model'

import { folded } from '@/lib/typed/names'

export interface Vocabulary<Term extends string> {
  terms: Term[]
  find(text: string): Term | undefined
}

/** Each term with its other spellings, separated by spaces. */
export function vocabulary<Term extends string>(spellings: Record<Term, string>): Vocabulary<Term> {
  const terms = Object.keys(spellings) as Term[]
  const index = new Map(
    terms.flatMap((term) =>
      [term, ...spellings[term].split(' ')]
        .flatMap((word) => [word, folded(word)])
        .map((word) => [word, term] as const)
    )
  )
  return { terms, find: (text) => index.get(text) ?? index.get(folded(text)) }
}

/** With numerals as digits, 房 as 室, and no count of kitchens or bathrooms. */
export const LAYOUT_WORDS = vocabulary<Layout>({
  studio: '开间 单间 大开间 1室户 1室0厅',
  '1br': '1bed 1bedroom onebedroom 1室1厅 1室2厅 1居 1居室',
  '2br': '2bed 2bedroom 2bedrooms twobedroom twobedrooms 2室 2室0厅 2室1厅 2室2厅 2居 2居室'
})

export const ORIENTATION_WORDS = vocabulary<Orientation>({
  south: 's 南 南北 南北通透',
  southeast: 'se 东南',
  southwest: 'sw 西南',
  east: 'e 东',
  west: 'w 西',
  north: 'n 北',
  northeast: 'ne 东北',
  northwest: 'nw 西北'
})

export const FACILITY_WORDS = vocabulary<Facility | 'furnishing'>({
  air_conditioner: 'airconditioning aircon ac 空调',
  washer: 'washingmachine 洗衣机',
  fridge: 'refrigerator 冰箱',
  wifi: 'broadband internet 宽带 无线网 无线网络 网络',
  balcony: '阳台',
  kitchen: '厨房 独立厨房',
  smart_lock: '智能门锁 智能锁 密码锁',
  heating: '暖气 地暖 供暖',
  water_heater: '热水器',
  tv: 'television 电视 电视机',
  wardrobe: '衣柜',
  desk: '书桌',
  elevator: 'lift 电梯',
  // Lists often name these, and the app has no place for them.
  furnishing:
    'bed sofa table chair stove microwave 床 单人床 双人床 床垫 沙发 茶几 桌椅 餐桌 椅子 燃气 天然气 燃气灶 电磁炉 微波炉 油烟机 抽油烟机 独卫 独立卫浴 独立卫生间'
})
