import { LANGUAGES, type Language } from '@tani/domain/enums'
import { getLocales } from 'expo-localization'
import i18next from 'i18next'
import { initReactI18next } from 'react-i18next'
import { applyDirection, restartIfMirrored } from '../device/direction'
import { storage } from '../device/storage'

const CHOICE_KEY = 'language'

// Each language is a chunk of its own, so that the web entry carries no wording.
const CATALOGUES = { en: () => import('./en'), ar: () => import('./ar') }

function firstSupported(codes: (string | null | undefined)[]): Language {
  return codes.flatMap((code) => LANGUAGES.filter((language) => language === code))[0] ?? 'en'
}

export function currentLanguage(): Language {
  return firstSupported([i18next.language])
}

async function show(language: Language): Promise<void> {
  i18next.addResourceBundle(language, 'translation', { ...(await CATALOGUES[language]()) })
  applyDirection(i18next.dir(language), language)
  await i18next.changeLanguage(language)
}

/** The language that the user chose, or else the device's. */
function preferredLanguage(): Language {
  return firstSupported([storage.getString(CHOICE_KEY), ...getLocales().map((locale) => locale.languageCode)])
}

/** Begins the download that startLanguage will wait for. If it fails, startLanguage tries again. */
export function loadWordingAhead(): void {
  void Promise.allSettled([CATALOGUES[preferredLanguage()]()])
}

export async function startLanguage(): Promise<void> {
  await i18next.use(initReactI18next).init({
    resources: {},
    fallbackLng: false,
    // React shows text as text. Skipping variables keeps a "{{" or "$t(" that a user typed from being read.
    interpolation: { escapeValue: false, skipOnVariables: true },
    react: { useSuspense: false },
  })
  await show(preferredLanguage())
}

/** Changes to the other language. The server hears of it through useLanguageSync. */
export async function switchLanguage(): Promise<void> {
  const language = currentLanguage() === 'en' ? 'ar' : 'en'
  await show(language)
  storage.set(CHOICE_KEY, language)
  await restartIfMirrored(i18next.dir(language))
}
