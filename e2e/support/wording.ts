import { fileURLToPath } from 'node:url'
import type { Language } from '@tani/domain/enums'
import { build } from 'esbuild'
import { createInstance } from 'i18next'

// The app's package is CommonJS and the domain's is not. Playwright loads that mix only with require
// on Node 20, and only with import on Node 24, so it is bundled.
async function loadCatalogue(language: Language): Promise<object> {
  const { outputFiles } = await build({
    entryPoints: [fileURLToPath(new URL(`../../apps/mobile/src/text/${language}.ts`, import.meta.url))],
    bundle: true,
    format: 'esm',
    write: false,
  })
  return import(`data:text/javascript,${encodeURIComponent(outputFiles[0].text)}`)
}

export type Translate = (key: string, values?: Record<string, unknown>) => string

/** The app's own wording, so that one test runs in both languages. An unknown key throws. */
export async function wordingIn(language: Language): Promise<Translate> {
  return createInstance().init({
    lng: language,
    fallbackLng: false,
    resources: { [language]: { translation: { ...(await loadCatalogue(language)) } } },
    interpolation: { escapeValue: false },
    parseMissingKeyHandler(key) {
      throw new Error(`No wording for ${key} in ${language}`)
    },
  })
}
