import { fetchPicture } from '../view/picture-files'
import { createPictureDrawer } from './picture'

jest.mock('../view/picture-files', () => ({ fetchPicture: jest.fn() }))
jest.mock('../view/pictures', () => ({ showMissingPicture() {} }))

test('no picture is read once those before it are over the limit', async () => {
    const url = 'https://a.example/a.png'
    fetchPicture.mockResolvedValue(url)
    const source = { cloneNode: () => ({ dataset: {}, removeAttribute() {} }) }
    const pictures = createPictureDrawer({}, 2 * url.length)
    const wasOver = []
    for (let count = 0; count < 5; count++) {
        await pictures.draw({ widget: { replaceChildren() {} }, source })
        wasOver.push(pictures.isOverLimit)
    }
    expect(wasOver).toEqual([false, false, true, true, true])
    expect(fetchPicture).toHaveBeenCalledTimes(3)
})
