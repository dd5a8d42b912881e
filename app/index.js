import { startTransition } from 'react'
import { registerRootComponent } from 'expo'
import { loadAsync } from 'expo-font'
import { TYPEFACE_FILES } from '@/constants'
import { App } from './app'
import { getParts } from './parts-provider'

// The database and the fonts load on other threads, while this one starts React.
getParts().lifecycle.start()
// AppearanceProvider asks for the same fonts, and deals with a failure.
Promise.allSettled([loadAsync(TYPEFACE_FILES)])

// A browser starts a worker and hears its answers only between tasks, so the first render is done
// in slices.
startTransition(() => registerRootComponent(App))
