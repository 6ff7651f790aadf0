// The data model's vocabulary. Free of zod, so the app can import it at no cost in size.

export const LANGUAGES = ['zh', 'en'] as const
export type Language = (typeof LANGUAGES)[number]

export const ROLES = ['prospect', 'tenant', 'coresident', 'staff'] as const
export type Role = (typeof ROLES)[number]

export const CODE_PURPOSES = ['signin', 'contract', 'lock'] as const
export type CodePurpose = (typeof CODE_PURPOSES)[number]

export const LAYOUTS = ['studio', '1br', '2br'] as const
export type Layout = (typeof LAYOUTS)[number]

export const ORIENTATIONS = [
  'south',
  'southeast',
  'southwest',
  'east',
  'west',
  'north',
  'northeast',
  'northwest'
] as const
export type Orientation = (typeof ORIENTATIONS)[number]

export const FACILITIES = [
  'air_conditioner',
  'washer',
  'fridge',
  'wifi',
  'balcony',
  'kitchen',
  'smart_lock',
  'heating',
  'water_heater',
  'tv',
  'wardrobe',
  'desk',
  'elevator'
] as const
export type Facility = (typeof FACILITIES)[number]

export const ROOM_KINDS = [
  'living',
  'studio',
  'bedroom',
  'kitchen',
  'bathroom',
  'balcony',
  'building',
  'common'
] as const
export type RoomKind = (typeof ROOM_KINDS)[number]

export const UNIT_STATUSES = ['available', 'reserved', 'leased', 'maintenance'] as const

export const VIEWING_STATUSES = [
  'requested',
  'confirmed',
  'completed',
  'cancelled',
  'noshow'
] as const
export type ViewingStatus = (typeof VIEWING_STATUSES)[number]

export const CYCLES = ['monthly', 'quarterly'] as const
export type Cycle = (typeof CYCLES)[number]

export const CONTRACT_STATUSES = [
  'draft',
  'issued',
  'signed',
  'active',
  'ended',
  'terminated'
] as const
export type ContractStatus = (typeof CONTRACT_STATUSES)[number]

export const OCCUPANT_STATUSES = ['invited', 'active', 'removed'] as const

export const BILL_TYPES = ['rent', 'deposit', 'water', 'electricity', 'service'] as const
export type BillType = (typeof BILL_TYPES)[number]

export const BILL_STATUSES = ['unpaid', 'paying', 'paid', 'overdue', 'void'] as const
export type BillStatus = (typeof BILL_STATUSES)[number]

export const CHANNELS = ['wechat', 'alipay'] as const
export type Channel = (typeof CHANNELS)[number]

export const PAYMENT_STATUSES = ['created', 'succeeded', 'failed', 'closed'] as const
export type PaymentStatus = (typeof PAYMENT_STATUSES)[number]

export const CREDENTIAL_STATUSES = ['pending', 'active', 'revoked'] as const

export const METER_KINDS = ['water', 'electricity'] as const
export type MeterKind = (typeof METER_KINDS)[number]

export const REPAIR_CATEGORIES = ['plumbing', 'electrical', 'appliance', 'lock', 'other'] as const
export type RepairCategory = (typeof REPAIR_CATEGORIES)[number]

export const REPAIR_STATUSES = [
  'submitted',
  'accepted',
  'scheduled',
  'resolved',
  'closed',
  'cancelled'
] as const
export type RepairStatus = (typeof REPAIR_STATUSES)[number]

export const BOOKING_STATUSES = ['booked', 'cancelled'] as const

export const SIGNUP_STATUSES = ['joined', 'cancelled', 'attended'] as const

export const NOTICE_TOPICS = ['bills', 'lease', 'viewings', 'repairs', 'events'] as const
export type NoticeTopic = (typeof NOTICE_TOPICS)[number]
