export const TIMED_OUT = Symbol('timed out')

/** Settles as `promise` does, or gives TIMED_OUT after `ms`. */
export async function within(clock, ms, promise) {
    let timer
    const timeout = new Promise((resolve) => {
        timer = clock.setTimeout(() => resolve(TIMED_OUT), ms)
    })
    try {
        return await Promise.race([promise, timeout])
    } finally {
        clock.clearTimeout(timer)
    }
}

export const timestamp = (clock) => new Date(clock.now()).toISOString()
