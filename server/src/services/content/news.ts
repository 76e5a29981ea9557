import type { Knex } from 'knex'

import { webAddress } from '@common/webAddress'
import { readAsOneValue } from '@drivers/knex'
import type { NewsArticle } from '@models/content/news'

import { checkRanges, inPeriod } from './filters'

export interface NewsFilter {
  topic?: 'management' | 'dividends'
  /** The quarter of publication, in any year. */
  quarter?: number | null
  limit?: number | null
}

interface NewsRow extends Omit<NewsArticle, 'sentiment' | 'keywords'> {
  sentiment: string | null
  keywords: string[] | null
}

function toArticle(row: NewsRow): NewsArticle {
  const sentiment = row.sentiment ?? 'neutral'
  return {
    ...row,
    url: webAddress(row.url),
    sentiment,
    // An article shown as neutral must also be found under that filter.
    categories: [...new Set([...row.categories, sentiment])],
    keywords: row.keywords ?? [],
  }
}

/** Newest first. */
export async function readNews(
  db: Knex,
  filter: NewsFilter = {}
): Promise<NewsArticle[]> {
  checkRanges(filter)
  const query = db('news')
    .select('id', 'title', 'description', 'url', 'source', 'category')
    .select('sentiment', 'categories', 'keywords')
    .select(
      db.raw('published_on as "publishedOn", published_at as "publishedAt"')
    )
    .where(inPeriod('publishedOn', filter))
    .orderByRaw('published_on desc, published_at desc nulls last, id')
  if (filter.topic)
    query.whereJsonSupersetOf('categories', JSON.stringify([filter.topic]))
  if (filter.limit != null) query.limit(filter.limit)
  return (await readAsOneValue<NewsRow>(db, query)).map(toArticle)
}
