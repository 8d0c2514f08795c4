import { readdir, readFile } from 'node:fs/promises'

export async function runMigration(app, fileName) {
  await app.services.databasePool.query(
    await readFile(`db/migrations/${fileName}`, 'utf8'),
  )
}

/** Restores the rows of the text migrations, which the test app deletes. */
export async function runTextMigrations(app) {
  const fileNames = await readdir('db/migrations')
  for (const fileName of fileNames.filter(name =>
    /_(terms|privacy_policy|brand)_text\.sql$/.test(name),
  )) {
    await runMigration(app, fileName)
  }
}
