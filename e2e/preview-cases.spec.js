import dialectCases from './cases/dialects.json'
import previewCases from './cases/preview.json'
import { expect, PIXEL, test } from './support/preview'

test('notes as people write them show what they should @quick', async ({ preview }) => {
    for (const { name, markdown, imageFiles = [], ...wanted } of [...previewCases, ...dialectCases]) {
        const { formulas, count = {}, shows = [], hides = [], loadedImages } = wanted
        await test.step(name, async () => {
            await preview.call('setFiles', Object.fromEntries(imageFiles.map((file) => [file, PIXEL])))
            await preview.show(markdown, `${name}.md`)
            const found = await preview.main.evaluate((main, selectors) => ({
                formulas: [...main.querySelectorAll('.katex annotation')].map((each) => each.textContent),
                count: Object.fromEntries(selectors.map((each) => [each, main.querySelectorAll(each).length])),
                loadedImages: [...main.querySelectorAll('img')].filter((image) => image.naturalWidth > 0).length,
                ids: [...main.querySelectorAll('[id]')].map((each) => each.id),
                text: main.innerText
            }), Object.keys(count))

            if (formulas) expect(found.formulas).toEqual(formulas)
            expect(found.count).toEqual(count)
            expect(found.loadedImages).toBe(loadedImages ?? 0)
            expect(found.ids).toEqual([...new Set(found.ids)])
            for (const text of shows) expect(found.text).toContain(text)
            for (const text of hides) expect(found.text).not.toContain(text)
        })
    }
})
