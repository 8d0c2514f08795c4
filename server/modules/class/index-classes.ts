import { buildLocalizedText } from '@contracts/i18n/localized-text'
import { createTranslate } from '@contracts/i18n/translate'
import { buildSearchDocument } from '@server/infrastructure/search/build-search-document'
import { saveSearchDocuments } from '@server/infrastructure/search/save-search-documents'
import type { Context } from '@server/infrastructure/services'

interface IndexScope {
  classId?: number
  instructorId?: number
}

/**
 * Rebuilds the search columns of the classes in scope, by default all of them.
 * Call it in the transaction that changes a title, genre, level or instructor.
 */
export async function indexClasses(
  { database, i18n }: Pick<Context, 'database' | 'i18n'>,
  { classId, instructorId }: IndexScope = {},
): Promise<void> {
  let query = database
    .selectFrom('danceClass')
    .innerJoin('instructor', 'instructor.id', 'danceClass.instructorId')
    .select([
      'danceClass.id',
      'danceClass.title',
      'danceClass.genre',
      'danceClass.level',
      'instructor.name',
    ])
  if (classId) query = query.where('danceClass.id', '=', classId)
  if (instructorId) query = query.where('instructor.id', '=', instructorId)

  const documents = (await query.execute()).map(row => {
    const genreNames = buildLocalizedText(language =>
      createTranslate(i18n, language)(`class:genreSearchTerms.${row.genre}`),
    )
    const levelName = buildLocalizedText(language =>
      createTranslate(i18n, language)(`class:levels.${row.level}`),
    )
    return {
      id: row.id,
      ...buildSearchDocument([row.title, genreNames, levelName, row.name]),
    }
  })
  await saveSearchDocuments(database, 'danceClass', documents)
}
