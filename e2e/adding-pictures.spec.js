import { expect, test } from './support/app'

test.use({ hasTouch: true, isMobile: true })

const PLACE = 'GPS 59.91N 10.75E'
// Exif that says "turn this a quarter", followed by a place.
const EXIF = Buffer.concat([
    Buffer.from('457869660000' + '4d4d002a00000008' + '0001' + '011200030000000100060000' + '00000000', 'hex'),
    Buffer.from(PLACE)
])

async function drawPicture(page, type) {
    const address = await page.evaluate((wanted) => {
        const canvas = Object.assign(document.createElement('canvas'), { width: 40, height: 20 })
        canvas.getContext('2d').fillRect(0, 0, 20, 20)
        return canvas.toDataURL(wanted)
    }, type)
    return Buffer.from(address.split(',')[1], 'base64')
}

function withExif(jpeg) {
    const header = Buffer.from([0xff, 0xe1, 0, EXIF.length + 2])
    return Buffer.concat([jpeg.subarray(0, 2), header, EXIF, jpeg.subarray(2)])
}

async function pick(app, file) {
    const [chooser] = await Promise.all([app.page.waitForEvent('filechooser'), app.button('Picture').tap()])
    await chooser.setFiles(file)
}

const paste = (app, png, names = ['image.png']) => app.text.evaluate((content, [bytes, fileNames]) => {
    const clipboardData = new DataTransfer()
    for (const name of fileNames) {
        clipboardData.items.add(new File([new Uint8Array(bytes)], name, { type: 'image/png' }))
    }
    content.dispatchEvent(new ClipboardEvent('paste', { clipboardData, bubbles: true, cancelable: true }))
}, [[...png], names])

test('a picked or pasted picture is copied near the note, upright and with no place in it @quick', async ({
    app, page
}) => {
    const photo = withExif(await drawPicture(page, 'image/jpeg'))
    await app.addFolder({ 'plant/pumps.md': 'Intro', 'plant/Assets/North-pump.jpg': 'taken' })
    await app.open('plant/pumps.md')
    await app.type('')

    await pick(app, { name: 'broken.jpg', mimeType: 'image/jpeg', buffer: Buffer.from('no picture') })
    await expect(page.getByText('Could not add the picture')).toBeVisible()
    await expect(app.tab('pumps.md')).toBeVisible()

    await pick(app, { name: 'North (pump).jpeg', mimeType: 'image/jpeg', buffer: photo })
    await expect(app.text).toContainText('![North')
    await paste(app, await drawPicture(page, 'image/png'))
    await expect(app.text).toContainText('![pumps')
    await page.keyboard.type('End')
    await app.save()
    expect(await app.disk.read('notes/plant/pumps.md'))
        .toBe('Intro\n\n![North pump](Assets/North-pump%202.jpg)\n\n![pumps](Assets/pumps.png)\n\nEnd')
    expect(await app.disk.read('notes/plant/Assets/North-pump.jpg')).toBe('taken')
    expect(await app.disk.read('notes/plant/Assets/North-pump 2.jpg')).not.toMatch(/Exif|GPS/)

    await app.button('Preview').tap()
    const sizes = () => app.preview.locator('img').evaluateAll((images) => {
        return images.map(({ naturalWidth, naturalHeight }) => `${naturalWidth}x${naturalHeight}`)
    })
    await expect.poll(sizes).toEqual(['20x40', '40x20'])
})

test('slow pictures land where they were asked for, and a kill leaves no empty one', async ({ app, page }) => {
    const png = await drawPicture(page, 'image/png')
    await app.addFolder({ 'a.md': 'One\n\nTwo' })
    await app.open('a.md')
    await app.type('Zero ', 'start')

    const copying = await app.disk.pause({ call: 'commit' })
    await paste(app, png, ['b.png', 'c.png'])
    await copying.reached()
    await app.type(' thr')
    await copying.end()
    await expect(app.text).toContainText('![c]')
    await page.keyboard.type('ee')
    await app.save()
    expect(await app.disk.read('notes/a.md'))
        .toBe('Zero One\n\n![b](images/b.png)\n\n![c](images/c.png)\n\nTwo three')

    const cutShort = await app.disk.pause({ call: 'commit' })
    await pick(app, { name: 'd.png', mimeType: 'image/png', buffer: png })
    await cutShort.reached()
    await app.relaunch()
    await expect(app.disk.read('notes/images/d.png')).rejects.toThrow()
})
