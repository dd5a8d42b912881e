import { getIpAddressAsync } from 'expo-network'
import { listAddresses } from '../../../modules/local-network'
import { network } from '.'

const mockListInterfaces = jest.fn()

jest.mock('expo', () => ({ requireNativeModule: () => ({ listInterfaces: mockListInterfaces }) }))
jest.mock('expo-network', () => ({ getIpAddressAsync: jest.fn() }))
jest.mock('react-native-tcp-socket', () => ({}))
jest.mock('../../../modules/local-network', () => ({ listAddresses: jest.fn() }))

const runAs = (file) => listAddresses.mockImplementation(
    jest.requireActual(`../../../modules/local-network/${file}`).listAddresses
)

test.each([['192.168.1.20', '192.168.1.20'], ['0.0.0.0', null], ['169.254.3.4', null], [null, null]])(
    'an Android phone that reports %s has the LAN address %s',
    async (reported, address) => {
        runAs('index')
        getIpAddressAsync.mockResolvedValue(reported)
        expect(await network.findAddress()).toBe(address)
    }
)

test.each([
    ['Wi-Fi and a charging cable', { en0: '192.168.1.20', en2: '169.254.3.4' }, '192.168.1.20'],
    ['Ethernet and Wi-Fi', { en3: '10.0.0.7', en0: '192.168.1.20' }, '192.168.1.20'],
    ['Ethernet, and Wi-Fi without an address', { en0: '169.254.9.9', en3: '10.0.0.7' }, '10.0.0.7'],
    ['mobile data and a VPN', { pdp_ip0: '10.64.0.1', utun3: '10.8.0.2' }, null]
])('the LAN address of an iPhone on %s', async (_, addresses, address) => {
    runAs('index.ios')
    const all = Object.entries({ lo0: '127.0.0.1', ...addresses })
    mockListInterfaces.mockResolvedValue(all.map(([name, address]) => ({ name, address })))
    expect(await network.findAddress()).toBe(address)
})
