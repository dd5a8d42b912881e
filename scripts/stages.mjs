import { spawn } from 'node:child_process'
import { once } from 'node:events'
import { spawnOptions } from './shell.mjs'

const secondsSince = (start) => `${Math.round((performance.now() - start) / 1000)} s`

/** Runs commands as named stages. One that fails does not end the others, so a run shows all that is wrong. */
export function createStages({ env }) {
    const startedAt = performance.now()
    const results = []

    return {
        /** Gives true if the command succeeded. */
        async run(name, command, args) {
            const start = performance.now()
            const [status] = await once(spawn(command, args, spawnOptions({ env })), 'close')
            results.push({ name, time: secondsSince(start), hasPassed: status === 0 })
            return status === 0
        },

        /** Prints each stage's time, and gives true if all passed. */
        report() {
            const hasPassed = results.every((result) => result.hasPassed)
            console.log()
            for (const row of [...results, { name: 'In all', time: secondsSince(startedAt), hasPassed }]) {
                console.log(`${row.name.padEnd(16)}${row.time.padStart(6)}  ${row.hasPassed ? 'passed' : 'FAILED'}`)
            }
            return hasPassed
        }
    }
}
