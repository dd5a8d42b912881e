import { registerRootComponent } from 'expo'
import { App } from './app'
import { getParts } from './parts-provider'

// The database opens on another thread, while this one starts React.
getParts().lifecycle.start()
registerRootComponent(App)
