import { wikiLinkAt } from './wiki-links'

const firstIn = (text) => wikiLinkAt(text, text.search(/!?\[\[(?!\[)/))

test.each([
    ['[[Pump]]', { name: 'Pump', isEmbed: false, anchor: undefined, label: undefined }],
    ['see [[parts/Pump 2 #Seals#Size | the size]].', { name: 'parts/Pump 2', anchor: 'Seals#Size', label: 'the size' }],
    ['[[#^a1b2]]', { name: '', anchor: '^a1b2' }],
    ['| [[Pump\\|home]] |', { name: 'Pump', label: 'home' }],
    ['![[tank.png|A tank|120]]', { name: 'tank.png', isEmbed: true, label: 'A tank|120' }],
    ['[[펌프|하나]](예: 둘)', { name: '펌프' }],
    ['[[Pump]](old)', { name: 'Pump' }],
    ['見て[[2026]]', { name: '2026' }]
])('%j is a wiki link, and says where its name stands', (text, parts) => {
    const link = firstIn(text)
    expect(link).toMatchObject(parts)
    expect(text.slice(link.nameFrom, link.nameTo)).toBe(link.name)
    expect(text.slice(link.from, link.to)).toMatch(/^!?\[\[.*\]\]$/)
})

test.each([
    '[[ -f x ]]', '[[1]](https://example.org)', '[[:alpha:]]', 'rows[[1]]', 'table[["a"]]',
    '[[1]](page)', '[[a]](b.md "c")',
    '[[1, 2], [3]]', '[[[a]]]', '[[]]', '[[#]]', '[[|a]]', '[[a\nb]]', '[[half typed'
])('%j is no wiki link', (text) => {
    expect(firstIn(text)).toBeNull()
})
