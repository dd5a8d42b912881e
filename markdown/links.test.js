import { possibleLinks, realLinks } from './links'

const written = (text) => realLinks(text, possibleLinks(text)).map(({ from, to }) => text.slice(from, to))

test.each([
    ['[a](a.md) ![b](<b c.png> "title") [![c](c.png)](d.md#top)', ['a.md', 'b c.png', 'c.png', 'd.md#top']],
    ['[a](a_(1).md) [b](b\\).md) ![c](c.png =100x)', ['a_(1).md', 'b\\).md', 'c.png']],
    ['[a]: a.md\n[A]: <again.md> "title"\n[b]:\n  b.md', ['a.md', 'again.md', 'b.md']],
    ['> - [a](\n>   a.md)', ['a.md']],
    ['[[a]] ![[b.png|100]] [[c#Top|label]] [[1]](d.md)', ['a', 'b.png', 'c', 'd.md']],
    ['| a | b |\n|---|---|\n| [[a\\|label]] | [b](b.md) |', ['a', 'b.md']],
    ['# [a](a.md)\n\n[^1]: [b](b.md)\n\n    [c](c.md)', ['a.md', 'b.md', 'c.md']],
    ['!!! note\n\n    [a](a.md)\n\n> [!tip] [[b]]\n> [[c]]', ['a.md', 'b', 'c']],
    ['<p><img alt="" src="a.png"></p>\n\nSee <a href=\'b.md\'>b</a>', ['a.png', 'b.md']],
    ['---\nup: "[[a]]"\nlist: [[b]]\ntext: "[c](c.md)"\n---\n', ['a']],
    ['---\nup:\n  - \'[[it\'\'s]]\' # "[[b]]"\n---\n', ['it\'\'s']],
    ['+++\nup = "[[a]]"\n+++\n', ['a']],
    ['<img alt="a > b" src=a.png title="src=b.png"> <a href=" c.md ">', ['a.png', 'c.md']],
    ['> <img\n> srcset="a.png, b,c.png 2x,d.png 3x">', ['a.png', 'b,c.png', 'd.png']],
    ['The <script> tag: <svg><a xlink:href="a.md"/></svg>', ['a.md']],
    ['[[b]] [[c]]\n\n[b]: a.md', ['c', 'a.md']],
    ['Text^[see [a](a.md)]', ['a.md']],
    ['link0x [a](a.md) linkzq0x', ['a.md']]
])('finds the targets in %j', (text, targets) => expect(written(text)).toEqual(targets))

test.each([
    '`[a](a.md)` ``[[a]] ` `` `<img src="a.png">`',
    '```\n[a](a.md)\n[a]: a.md\n```',
    '- item\n\n  ~~~\n  [[a]]\n  ~~~',
    'text\n\n    [a](a.md)',
    '$[a](b)$\n\n$$\n[[a]]\n$$',
    '\\[a](a.md) a](a.md) [a](a b.md) rows[[1]]',
    'text\n[a]: a.md',
    '[^1]: a.md',
    '[[toc]]',
    'src=a.png <img data-src="a.png">',
    '<!-- [a](a.md) <img src="a.png"> -->',
    '<pre>\n[a](a.md) &lt;img src="a.png"&gt;\n</pre>',
    '<script>write(\'<img src="a.png">\')</script>'
])('finds none in %j', (text) => expect(written(text)).toEqual([]))
