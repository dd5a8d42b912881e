import { spawn, spawnSync } from 'node:child_process'
import { once } from 'node:events'
import { cpSync, mkdirSync, mkdtempSync, rmSync, symlinkSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { join, resolve } from 'node:path'
import { occupyPort } from '../e2e/support/raw-http.js'

const QUIET = ['--no-open', '--lan-address', '127.0.0.1']
let copy, cli

const run = (...args) => spawnSync(process.execPath, [cli, ...QUIET, ...args], { encoding: 'utf8' })

// A copy of the command with a build of its own, so that these tests need no real one.
beforeEach(() => {
    copy = mkdtempSync(join(tmpdir(), 'cli-'))
    cli = join(copy, 'desktop/cli.js')
    cpSync(resolve('desktop'), join(copy, 'desktop'), { recursive: true })
    symlinkSync(resolve('node_modules'), join(copy, 'node_modules'), 'junction')
    mkdirSync(join(copy, 'dist'))
    writeFileSync(join(copy, 'dist/index.html'), 'app')
})
afterEach(() => rmSync(copy, { recursive: true }))

test('it prints the address at which it serves the build', async () => {
    const command = spawn(process.execPath, [cli, ...QUIET, '--port', '0'])
    try {
        const [output] = await once(command.stdout, 'data')
        const response = await fetch(String(output).match(/http:\/\/127\.0\.0\.1:\d+\//)[0])
        expect(await response.text()).toBe('app')
    } finally {
        command.kill()
    }
})

test('--help lists the options', () => {
    expect(run('--help'))
        .toMatchObject({ status: 0, stdout: expect.stringMatching(/--port[^]*--no-open[^]*--lan-address/) })
})

test.each([
    [['--port', 'abc'], '--port takes a number'],
    [['--port', '70000'], '--port takes a number'],
    [['--lan-address', 'wifi'], '--lan-address takes'],
    [['--prot'], 'Unknown option']
])('%j is refused with a reason and no stack trace', (args, reason) => {
    const { status, stderr } = run(...args)
    expect([status, stderr]).toEqual([1, expect.stringContaining(reason)])
    expect(stderr).not.toMatch(/^\s+at /m)
})

test('it stops when its port is busy', async () => {
    const { port, release } = await occupyPort()
    expect(run('--port', String(port)))
        .toMatchObject({ status: 1, stderr: expect.stringContaining(`Port ${port} is in use`) })
    await release()
})

test('it says how to make a missing build', () => {
    rmSync(join(copy, 'dist'), { recursive: true })
    expect(run('--port', '0')).toMatchObject({ status: 1, stderr: expect.stringContaining('npm run build') })
})
