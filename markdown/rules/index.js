// markdown-it rules for what other tools write. They decide what is text, code, a formula or a link,
// so the preview and the app read a note with the same ones.
import { comments } from './comments'
import { containers } from './containers'
import { definitionLists } from './definition-lists'
import { formulas } from './formulas'
import { frontMatter } from './front-matter'
import { mdxModuleLines } from './module-lines'
import { pictureSizes } from './pictures'
import { tableBars } from './table-bars'
import { wikiLinks } from './wiki-links'

const PLUGINS = [
    frontMatter, formulas, comments, containers, definitionLists, mdxModuleLines, pictureSizes, wikiLinks, tableBars
]

/** A markdown-it plugin. Set `env.continuesNote` when the text is not the start of its note. */
export function dialectRules(md) {
    for (const plugin of PLUGINS) md.use(plugin)
}
