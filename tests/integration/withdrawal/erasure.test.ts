import { beforeEach, describe, expect, test } from 'vitest'

import {
  ANONYMIZED_TABLES,
  ERASED_TABLES,
  RETAINED_TABLES,
} from '@server/use-cases/withdrawal/customer-tables'
import { purgeRetainedData } from '@server/use-cases/withdrawal/purge-retained-data'
import { selectRows } from '@tests/factories/rows'

import { setUpShop } from '../shop-orders/set-up-shop'
import { expectConsistentData } from '../support/consistency'
import { setUpTestApp } from '../support/test-app'
import {
  addMarkedData,
  listMarkedColumns,
  listStoredFileNames,
} from './marked-data'
import { withdrawAccount } from './withdrawal-actions'

const ORDER_COLUMNS = [
  'audit_entry.details',
  'audit_entry.search_text',
  'fulfillment.address',
  'payment.masked_card_number',
  'return_request.address',
  'return_request.note',
  'return_request.rejection_reason',
  'stored_file.original_name',
  'withdrawal.email',
  'withdrawal.name',
  'withdrawal.phone_number',
]
const COMPLAINT_COLUMNS = [
  'inquiry.answer',
  'inquiry.message',
  'inquiry.subject',
]

const app = setUpTestApp()
const shop = setUpShop(app)

async function purgeAt(time) {
  app.setTime(time)
  await purgeRetainedData(app.services)
  await app.runQueuedJobs()
}

async function listPopulatedTables() {
  const rowLists = await Promise.all(
    ERASED_TABLES.map(table =>
      selectRows(app, table, { customerId: shop.customer.id }),
    ),
  )
  return ERASED_TABLES.filter((_table, index) => rowLists[index].length > 0)
}

test('every table that references customer is classified once', async () => {
  const { rows } = await app.services.databasePool.query(
    `SELECT DISTINCT conrelid::regclass::text AS name FROM pg_constraint WHERE confrelid = 'customer'::regclass`,
  )
  const tableNames = rows.map(row =>
    row.name.replace(/_(.)/g, (_match, letter) => letter.toUpperCase()),
  )

  expect(
    [...ERASED_TABLES, ...RETAINED_TABLES, ...ANONYMIZED_TABLES].sort(),
  ).toEqual(tableNames.sort())
})

describe('a customer with data in every feature', () => {
  beforeEach(async () => {
    await addMarkedData(app, shop)
    // Refused mail stays in the queue, so sending it cannot hide it from the search.
    app.mailCatcher.setRefusing(true)
    await app.runQueuedJobs()
  })

  async function completeWithdrawal() {
    expect((await withdrawAccount(shop.customer)).messages).toEqual([])
    await app.runQueuedJobs()
  }

  test('leaves personal data only in the records that the law keeps', async () => {
    expect(await listMarkedColumns(app)).toContain('_private_jobs.payload')

    await completeWithdrawal()

    expect(await listMarkedColumns(app)).toEqual(
      [...ORDER_COLUMNS, ...COMPLAINT_COLUMNS].sort(),
    )
  })

  test('has no row left in the erased tables', async () => {
    expect(await listPopulatedTables()).toEqual(ERASED_TABLES)

    await completeWithdrawal()

    expect(await listPopulatedTables()).toEqual([])
    await expectConsistentData(app)
  })

  test('keeps only the files of retained records, and a blank profile image', async () => {
    await completeWithdrawal()

    expect(await listStoredFileNames(app)).toEqual([
      'inquiry.pdf',
      'return.webp',
    ])
    expect((await app.visitor.get('/api/v1/media/blank.webp')).status).toBe(200)
  })

  test('loses the complaints 3 years later', async () => {
    await withdrawAccount(shop.customer)
    await purgeAt('2030-03-01T09:59:59+09:00')
    expect(await listMarkedColumns(app)).toContain('inquiry.message')

    await purgeAt('2030-03-01T10:00:00+09:00')

    expect(await listMarkedColumns(app)).toEqual(ORDER_COLUMNS)
    expect(await listStoredFileNames(app)).toEqual(['return.webp'])
  })

  test('loses the tracking numbers in the audit log 5 years later', async () => {
    const readAuditLog = async () =>
      JSON.stringify(await selectRows(app, 'auditEntry'))
    await withdrawAccount(shop.customer)
    expect(await readAuditLog()).toContain('123456789012')

    await purgeAt('2032-03-01T10:00:00+09:00')

    expect(await readAuditLog()).not.toContain('123456789012')
  })

  test('has no personal data left 5 years later', async () => {
    await withdrawAccount(shop.customer)
    await purgeAt('2032-03-01T09:59:59+09:00')
    expect(await listMarkedColumns(app)).toEqual(ORDER_COLUMNS)

    await purgeAt('2032-03-01T10:00:00+09:00')

    expect(await listMarkedColumns(app)).toEqual([])
    expect(await listStoredFileNames(app)).toEqual([])
    await expectConsistentData(app)
  })
})
