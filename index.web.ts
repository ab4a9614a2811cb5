import '@expo/metro-runtime'
// Teaches `import()` to fetch a script.
import 'expo'
import './src/web.css'

import { loadCanvasKit } from '@/shared/device/drawing'
import { openAhead } from '@/shared/storage/sqlite/open-database'

// This script is small, so SQLite and Skia start while the browser fetches and compiles the app.
void import('./start')
openAhead()
void Promise.allSettled([loadCanvasKit()])
