import { decodeText } from './decode-text'

const utf16 = (text) => Buffer.from(text, 'utf16le')

test.each([
    ['UTF-16 with a mark', utf16('\ufeff日本'), 'utf16'],
    ['big-endian UTF-16 with a mark', utf16('\ufeff# Hi').swap16(), 'utf16'],
    ['UTF-16 with no mark', utf16('# Hi'), 'utf16'],
    ['big-endian UTF-16 with no mark', utf16('# Hi').swap16(), 'utf16'],
    ['a PDF with no NUL', Buffer.from('%PDF-1.7\n%\xe2\xe3\xcf\xd3', 'latin1'), 'binary'],
    ['a picture', Buffer.from('89504e470d0a1a0a0000000d', 'hex'), 'binary'],
    ['text with a NUL', Buffer.from('one\0two'), 'binary'],
    ['Latin-1', Buffer.from('café', 'latin1'), 'notUtf8']
])('%s is refused with its own reason', (_, bytes, kind) => {
    expect(() => decodeText(bytes, 'a.md')).toThrow(`${kind}: a.md`)
})
