import { View } from 'react-native'
import { Label } from '@/components'
import { nameOf } from '@/folders/paths'
import { useFolderLabel } from '@/hooks'

/** A file's name, with the workspace and the folder that tell it from others of that name. */
export function FileName({ file, color }) {
    const folderLabelOf = useFolderLabel()

    return (
        <View>
            <Label strong size='large' color={color}>{nameOf(file.relPath)}</Label>
            <Label size='small' color='muted'>{folderLabelOf(file)}</Label>
        </View>
    )
}
