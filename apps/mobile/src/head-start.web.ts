// Runs before the rest of the entry, so that the network works while the browser is busy with that.
import { loadFeedAhead } from './features/browse/home/feed'
import { loadWordingAhead } from './text/language'
import { loadFonts } from './ui/fonts.web'

loadWordingAhead()
if (location.pathname === '/') void loadFeedAhead()
loadFonts()
