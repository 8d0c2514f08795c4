import { sql, type RawBuilder } from 'kysely'

import type { AuditEntry } from '@contracts/admin/audit-schema'
import type { RecordTypeName } from '@contracts/records/stored-record'

// These expressions read `audit_entry AS entry`. Names are read on demand,
// because the log stores no personal data.

/** The relation and the column that hold the name of each kind of record. */
const NAME_SOURCES = {
  banner: ['banner', 'title'],
  brandSection: ['brand_section', 'title'],
  category: ['product_category', 'name'],
  class: ['dance_class', 'title'],
  collection: ['collection', 'title'],
  coupon: ['coupon_campaign', 'title'],
  course: ['course', 'title'],
  customer: ['customer', 'name'],
  exhibition: ['exhibition', 'title'],
  faq: ['faq', 'question'],
  instructor: ['instructor', 'name'],
  notice: ['notice', 'title'],
  order: ['customer_order', 'order_number'],
  orderLine: ['order_line', 'title'],
  pickupStore: ['pickup_store', 'name'],
  product: ['product', 'title'],
  studio: ['studio', 'name'],
  ticketPlan: ['ticket_plan', 'title'],
  variant: ['product_variant', 'item_code'],
  voucherBatch: ['voucher_batch', 'title'],
} as const

type RecordKind = keyof typeof NAME_SOURCES

const KINDS_BY_RECORD_TYPE: Record<RecordTypeName, RecordKind> = {
  banners: 'banner',
  brand: 'brandSection',
  categories: 'category',
  classes: 'class',
  collections: 'collection',
  coupons: 'coupon',
  courses: 'course',
  exhibitions: 'exhibition',
  faq: 'faq',
  instructors: 'instructor',
  notices: 'notice',
  'pickup-stores': 'pickupStore',
  products: 'product',
  studios: 'studio',
  'ticket-plans': 'ticketPlan',
  vouchers: 'voucherBatch',
}

/** The fields of an entry's details that hold an id or a list of ids. */
const REFERENCE_FIELDS: Record<string, RecordKind> = {
  campaignId: 'coupon',
  categoryId: 'category',
  classId: 'class',
  classIds: 'class',
  customerId: 'customer',
  instructorId: 'instructor',
  orderLineIds: 'orderLine',
  productIds: 'product',
  studioId: 'studio',
}

/** Selects the id that follows a segment matching `segmentPattern` in the path. */
function selectPathId(segmentPattern: string): RawBuilder<number | null> {
  return sql`substring(entry.path, ${sql.lit(`/(?:${segmentPattern})/([0-9]{1,9})`)})::int`
}

function selectName(
  kind: RecordKind,
  id: RawBuilder<unknown>,
): RawBuilder<unknown> {
  const [table, column] = NAME_SOURCES[kind]
  return sql`(SELECT to_jsonb(${sql.ref(column)}) FROM ${sql.table(table)} WHERE id = ${id})`
}

/** Selects the name of the record in a path that contains `/{typeName}/{id}`. */
function selectRecordName(): RawBuilder<unknown> {
  const id = selectPathId('[a-z-]+')
  const branches = Object.entries(KINDS_BY_RECORD_TYPE).map(
    ([typeName, kind]) =>
      sql`WHEN ${sql.lit(typeName)} THEN ${selectName(kind, id)}`,
  )
  return sql`CASE substring(entry.path, '/([a-z-]+)/[0-9]') ${sql.join(branches, sql` `)} END`
}

/** Selects `column` of the row that the path names, in the table of its segment. */
function selectParentId(
  column: string,
  tablesBySegment: Record<string, string>,
): RawBuilder<number | null> {
  const candidates = Object.entries(tablesBySegment).map(
    ([segment, table]) =>
      sql`(SELECT ${sql.ref(column)} FROM ${sql.table(table)} WHERE id = ${selectPathId(segment)})`,
  )
  return sql`coalesce(${sql.join(candidates)})`
}

export function selectOrderId(): RawBuilder<number | null> {
  const parentId = selectParentId('order_id', {
    fulfillments: 'fulfillment',
    payments: 'payment',
    refunds: 'refund',
    returns: 'return_request',
  })
  return sql`coalesce(${selectPathId('orders|holds')}, ${parentId})`
}

export function selectSubjectName(): RawBuilder<AuditEntry['subjectName']> {
  const customerId = selectParentId('customer_id', {
    bookings: 'booking',
    'crew-applications': 'crew_application',
    inquiries: 'inquiry',
    rentals: 'rental',
    reviews: 'review',
    tickets: 'ticket',
  })
  const classId = selectParentId('class_id', {
    lessons: 'lesson',
    schedules: 'weekly_schedule',
  })
  return sql`coalesce(${sql.join([
    selectName('customer', selectPathId('customers|roles')),
    selectName('customer', customerId),
    selectName('order', selectOrderId()),
    selectName('class', classId),
    selectName('variant', selectPathId('variants')),
    selectRecordName(),
  ])})`
}

/** Selects the lines of a custom refund, each with its title in place of `orderLineId`. */
function selectNamedRefundLines(): RawBuilder<unknown> {
  const title = selectName('orderLine', sql`(line ->> 'orderLineId')::bigint`)
  return sql`(
    SELECT jsonb_agg(line || jsonb_build_object('orderLineId', ${title}))
    FROM unnest(ARRAY(SELECT jsonb_path_query(entry.details, '$.lines[*]'))) AS line
  )`
}

/** Selects the details, with a list of names in place of each reference field's ids. */
export function selectNamedDetails(): RawBuilder<unknown> {
  const pairs = Object.entries(REFERENCE_FIELDS).map(([field, kind]) => {
    const [table, column] = NAME_SOURCES[kind]
    const jsonPath = sql.lit(`$.${field}[*] ? (@ > 0)`)
    // A join on jsonb_path_query is costed at 1,000 rows, which triggers a slow JIT compilation.
    return sql`${sql.lit(field)}, (
      SELECT jsonb_agg(${sql.ref(column)} ORDER BY id) FROM ${sql.table(table)}
      WHERE id = ANY (ARRAY(SELECT jsonb_path_query(entry.details, ${jsonPath})::bigint))
    )`
  })
  return sql`entry.details || jsonb_strip_nulls(jsonb_build_object(
    ${sql.join(pairs)}, 'lines', ${selectNamedRefundLines()}
  ))`
}
