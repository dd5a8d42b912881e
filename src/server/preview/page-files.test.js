import { bytesBody } from '../http/response'
import { withHelper } from './page-files'

async function addHelperTo(bytes) {
    const body = await withHelper(bytesBody(bytes), 'helper', { pageId: 1 })
    return Buffer.from(await body.read(0, body.size))
}

test.each([
    '',
    '\ufeff',
    '<!DOCTYPE html>',
    '\ufeff\r\n<!-- ø - b --><!doctype html>',
    '<?xml version="1.0"?>\n<!DOCTYPE html PUBLIC "x">'
])('the helper follows %j and adds no line', async (start) => {
    const html = String(await addHelperTo(Buffer.from(`${start}<p>ø`)))
    expect(html.replace(/<script.*<\/script>/, '|')).toBe(`${start}|<p>ø`)
})

test('a UTF-16 page is left as it is', async () => {
    const bytes = Buffer.from('\ufeff<p>a', 'utf16le')
    expect(await addHelperTo(bytes)).toEqual(bytes)
})
