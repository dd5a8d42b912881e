// A page reloads while its author types. If it could take the focus, the next words would go into
// the page.

const FOCUSING_METHODS = [
    [HTMLElement, 'focus'],
    [HTMLElement, 'showPopover'],
    [HTMLInputElement, 'select'],
    [HTMLInputElement, 'reportValidity'],
    [HTMLTextAreaElement, 'select'],
    [HTMLTextAreaElement, 'reportValidity'],
    [HTMLFormElement, 'reportValidity'],
    [HTMLDialogElement, 'show'],
    [HTMLDialogElement, 'showModal']
]

/** Lets a script move the focus only while the user is in the page. */
export function keepFocusAway() {
    // A tap on a button gives its page no focus on iOS.
    let wasPressed = false
    const isInUse = () => wasPressed || document.hasFocus()

    addEventListener('pointerdown', (event) => {
        wasPressed ||= event.isTrusted
    }, true)
    addEventListener('blur', () => {
        wasPressed = false
    })

    function onlyInUse(owner, name) {
        const method = owner[name]
        owner[name] = function (...values) {
            if (isInUse()) method.apply(this, values)
        }
    }

    // An inert element takes no focus, and the call still does all else that it should.
    function inertUnlessInUse(owner, name) {
        const method = owner[name]
        // A page may test for a newer method.
        if (!method) return
        owner[name] = function (...values) {
            if (isInUse() || this.inert) return method.apply(this, values)
            this.inert = true
            try {
                return method.apply(this, values)
            } finally {
                this.inert = false
            }
        }
    }

    onlyInUse(window, 'focus')
    onlyInUse(SVGElement.prototype, 'focus')
    for (const [{ prototype }, name] of FOCUSING_METHODS) inertUnlessInUse(prototype, name)
}
