import TcpSocket from 'react-native-tcp-socket'
import { listAddresses, requestLocalNetwork } from '../../../modules/local-network'
import { createNetListen } from './net-listen'

// What a phone reports with no Wi-Fi, or on a link that gave it no address.
const NO_NETWORK = /^(0\.0\.0\.0$|169\.254\.)/

async function findAddress() {
    const addresses = await listAddresses()
    return addresses.find((address) => address && !NO_NETWORK.test(address)) ?? null
}

export const network = {
    listen: createNetListen(TcpSocket),
    findAddress,
    requestAccess: requestLocalNetwork
}
