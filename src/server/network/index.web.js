// Never import expo-network here: its browser version asks an outside service for the address.
import { createRelayNetwork } from './relay'

export const network = createRelayNetwork({
    origin: window.location.origin,
    openWebSocket: (url) => new WebSocket(url)
})
