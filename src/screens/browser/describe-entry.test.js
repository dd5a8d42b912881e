import { MAX_EDITABLE_BYTES } from '@/documents/limits'
import { describeEntry } from './describe-entry'

const sizeOf = (size) => describeEntry((key, { amount }) => `${amount} ${key}`, { size })

test('a file is listed as over 5 MB exactly when it is read-only', () => {
    expect([MAX_EDITABLE_BYTES, MAX_EDITABLE_BYTES + 1].map(sizeOf)).toEqual(['5 size.megabytes', '5.1 size.megabytes'])
})
