import { readFile } from 'node:fs/promises'
import { join } from 'node:path'
import { itemPagePath } from '@tani/domain/finding'
import { photoUrl } from '@tani/domain/photo'
import { check } from '@tani/domain/schema/check'
import { id as listingId } from '@tani/domain/schema/values'
import { en } from '@tani/domain/text/en'
import escapeHtml from 'escape-html'
import type { FastifyInstance } from 'fastify'
import type { Deps } from '../../platform/deps'
import { selectCards } from '../../records/listing-cards'
import { isPublic } from '../../records/visibility'

/** Serves an item's address as the web app with Open Graph tags, since WhatsApp's preview runs no script. */
export function serveItemPages(app: FastifyInstance, deps: Deps, webFolder: string): void {
  app.get<{ Params: { id: string } }>(itemPagePath(':id'), async (request, reply) => {
    const page = await readFile(join(webFolder, 'index.html'), 'utf8')
    const tags = Object.entries(await readPreview(deps, request.params.id)).map(
      ([name, content]) => `<meta property="og:${name}" content="${escapeHtml(content)}" />\n`,
    )
    // A function, because `replace` would read a "$&" in a title as a pattern.
    const html = page.replace('</head>', (headEnd) => tags.join('') + headEnd)
    return reply.type('text/html; charset=utf-8').header('cache-control', 'no-cache').send(html)
  })
}

/** Nothing, unless anyone may open the listing. */
async function readPreview({ db, config }: Deps, typedId: string): Promise<Record<string, string>> {
  const { value: id } = check(listingId, typedId)
  if (id === undefined) return {}
  const item = await selectCards(db)
    .select('description')
    .where('listings.id', '=', id)
    .where(isPublic)
    .executeTakeFirst()
  if (item === undefined) return {}
  const price = item.state === 'sold' ? 'Sold' : `${item.priceAed.toLocaleString('en')} AED`
  return {
    site_name: 'Tani',
    type: 'website',
    url: config.publicUrl + itemPagePath(id),
    title: `${item.title} · ${price}`,
    description: [en.conditions[item.condition], en.emirates[item.emirate], item.description]
      .filter(Boolean)
      .join(' · '),
    ...(item.coverId !== null && { image: config.publicUrl + photoUrl(item.coverId, 'thumb') }),
  }
}
