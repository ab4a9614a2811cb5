import 'expo-router/entry'

import { startEarly } from '@/widgets/app-shell'

startEarly()
