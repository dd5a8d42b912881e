import { createHash } from 'node:crypto'
import { FolderError } from '@/folders/errors'
import { asText, never } from './device'

const OUTCOMES = ['whole', 'whole', 'whole', 'whole', 'whole', 'silent', 'crash', 'hang']

const sha1 = (bytes) => createHash('sha1').update(bytes).digest('hex')

/** Whether the folder will refuse the write by itself, and touch nothing. */
async function isRefused({ device }, relPath, { expectedHash, allowInPlace }) {
    const old = await device.folder.read(relPath).catch(() => null)
    return !old || (expectedHash && sha1(old) !== expectedHash) || (!device.isAtomic && !allowInPlace)
}

/**
 * Stands before the folder's own write, and gives true to let that go ahead. A write may stop short, may not say
 * so, and may hang. One that is not atomic empties the file and then fills it, as on Android.
 */
export async function interceptWrite(sim, relPath, bytes, options) {
    const { device, ledger } = sim
    if (!sim.isCalm && sim.random(12) === 0) await sim.hang(null)
    if (await isRefused(sim, relPath, options)) return true
    ledger.checkWrite(relPath, await device.read(relPath), bytes)

    const outcome = sim.faults.folderFull ? 'full' : sim.pick(sim.isCalm ? ['whole'] : OUTCOMES)
    sim.trace.push(`  ${outcome}: ${JSON.stringify(asText(bytes))}`)
    if (outcome === 'whole') return true
    if (!device.isAtomic) await device.write(relPath, bytes.slice(0, sim.random(bytes.length)))
    if (outcome === 'full') throw new FolderError('noSpace', relPath)
    if (outcome === 'silent') return false
    if (outcome === 'hang') {
        await sim.hang(relPath)
        await device.write(relPath, bytes)
        return false
    }
    sim.launch()
    return never()
}
