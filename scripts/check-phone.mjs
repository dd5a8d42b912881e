// Checks as much of the phone builds as can be checked without a phone's SDK. The checks are in test/phone/.
import { needPages, run } from './shell.mjs'

needPages()
const checks = ['native-code', 'prebuild', 'export'].map((name) => `test/phone/${name}.mjs`)
run('node', ['--test', '--test-reporter=spec', ...checks])
