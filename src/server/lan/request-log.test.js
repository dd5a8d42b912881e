import { createRequestLog, LOG_LONGEST_WAIT_MS, LOG_PAUSE_MS } from './request-log'

test('requests that never pause are published all the same, after the longest wait', () => {
    jest.useFakeTimers()
    const publish = jest.fn()
    const log = createRequestLog({ now: () => new Date(), publish })
    for (let time = 0; time < LOG_LONGEST_WAIT_MS; time += LOG_PAUSE_MS / 2) {
        expect(publish).not.toHaveBeenCalled()
        log.record({ method: 'GET', path: '/', status: 200 })
        jest.advanceTimersByTime(LOG_PAUSE_MS / 2)
    }
    expect(publish).toHaveBeenCalledTimes(1)
    expect(jest.getTimerCount()).toBe(0)
})
