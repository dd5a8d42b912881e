// KaTeX limits how often macros expand, but not how much: `\def\a#1{\a{#1#1}}` would fill the
// memory first. It has no option for that, so its macro expander is made to count its tokens.

// Required and not imported, so that mhchem, which is loaded on first use, extends this same copy.
const katex = require('katex')

const TOKENS_A_FORMULA = 100_000
const CHEMISTRY = /\\(?:ce|pu)(?![a-zA-Z])/

let left = TOKENS_A_FORMULA

function spend(tokens) {
    left -= Array.isArray(tokens) ? tokens.length : 0
    if (left < 0) throw new RangeError('Too many tokens')
    return tokens
}

function countTokensOf(expander) {
    const prototype = Object.getPrototypeOf(expander)
    const { pushTokens, consumeArgs } = prototype
    prototype.pushTokens = function (tokens) {
        pushTokens.call(this, spend(tokens))
    }
    // An argument is paid for each time that a macro's body uses it.
    prototype.consumeArgs = function (...wanted) {
        const args = consumeArgs.apply(this, wanted)
        return new Proxy(args, { get: (_, index) => spend(args[index]) })
    }
    return ''
}

// A macro that is a function is handed the expander.
katex.renderToString('\\count', { macros: { '\\count': countTokensOf } })

function withinBudget(run) {
    return (tex, options) => {
        if (CHEMISTRY.test(tex)) require('katex/contrib/mhchem')
        left = TOKENS_A_FORMULA
        return run(tex, options)
    }
}

/** KaTeX's `renderToString`, which throws a RangeError for a formula that grows too large. */
export const renderWithinBudget = withinBudget(katex.renderToString)

/** The same without making any HTML, which is enough to define a formula's macros. */
export const parseWithinBudget = withinBudget(katex.__parse)
