import { memo } from 'react'
import { StyleSheet } from 'react-native'
import { SIZE } from '@/constants'
import { usePalette } from '@/hooks'
import * as glyphs from './glyphs'

export const Icon = memo(function Icon({ name, color = 'text', size = SIZE.icon }) {
    const palette = usePalette()
    const Glyph = glyphs[name]

    return (
        <Glyph aria-hidden width={size} height={size} fill={palette[color]} style={styles.icon} />
    )
})

const styles = StyleSheet.create({
    icon: { flexShrink: 0 }
})
