// Hermes has no Intl.PluralRules, and i18next looks for it as it loads.
import './src/device/plural-rules'
import './src/device/shared-chunk'
import './src/head-start'
import { registerRootComponent } from 'expo'
import { App } from './src/App'

registerRootComponent(App)
