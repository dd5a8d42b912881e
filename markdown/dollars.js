// Each is tried on a would-be formula with its dollars, and one character on either side.
const PLAIN_DOLLARS = [
    // Pandoc's rule: a space just inside either dollar, or a digit after the second.
    /^.\$\s|\s\$.$|\d$/s,
    // Dollars after their amounts, as in `5$, 10$`.
    /^\d\$[.,;/)–-][^\\]*\d\$.$/s,
    // An amount, then a dollar just inside a bracket, emphasis or a link's target, as in `$5 for **$n$**`.
    /^.\$\d[^\\]*(?:[([]|\s[*_~"]+|\]\([^()]*)\$.$/s,
    // An amount, then a formula, in a script that puts no space before it.
    /^.\$\d[^\\]*[\u3000-\u9fff\uff00-\uffef]\$[a-z\\]$/is,
    // Two variables, as in `${a}/${b}` or `$HOME/$USER`.
    /^.\$(?:\{.*\$\{|[A-Z_]{2,}[/:]\$[A-Z])$/s
]

/** Whether the dollars at `first` and `second` are prices or variables, and not a formula's marks. */
export function arePlainDollars(text, first, second) {
    const before = text[first - 1] ?? ' '
    const after = text[second + 1] ?? ' '
    const candidate = before + text.slice(first, second + 1) + after
    return PLAIN_DOLLARS.some((pattern) => pattern.test(candidate))
}
