import { parsePort } from './port'

test.each([['1024', 1024], [' 8080 ', 8080], ['８０８０', 8080], ['65535', 65535]])('"%s" is port %i', (text, port) => {
    expect(parsePort(text)).toBe(port)
})

test.each(['80', '1023', '65536', '', '8080.5', '1e4', '0x1f90', 'http'])('"%s" is refused', (text) => {
    expect(parsePort(text)).toBeNull()
})
