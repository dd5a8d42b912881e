import { BottomSheetScrollView } from '@gorhom/bottom-sheet'
import { StyleSheet } from 'react-native'
import { SPACE } from '@/constants'
import { Icon } from '@/icons'
import { Label } from './label'
import { Sheet, SheetDialog } from './sheet'
import { Tappable } from './tappable'

/** A menu in a bottom sheet. An action is `{ icon, label, color, run }`. */
export function ActionSheet({ title, actions, onClose }) {
    return (
        <Sheet onClose={onClose}>
            {(choose) => (
                <BottomSheetScrollView>
                    <SheetDialog title={title} style={styles.choices}>
                        <Label size='title' numberOfLines={2} style={styles.title}>{title}</Label>
                        {actions.map(({ icon, label, color, run }) => (
                            <Tappable
                                key={label}
                                aria-label={label}
                                style={styles.choice}
                                onPress={() => choose(run)}
                            >
                                <Icon name={icon} color={color} />
                                <Label caps color={color}>{label}</Label>
                            </Tappable>
                        ))}
                    </SheetDialog>
                </BottomSheetScrollView>
            )}
        </Sheet>
    )
}

const styles = StyleSheet.create({
    choices: { paddingHorizontal: SPACE.gutter, paddingBottom: SPACE.gutter },
    title: { margin: SPACE.near },
    choice: {
        flexDirection: 'row',
        alignItems: 'center',
        justifyContent: 'flex-start',
        gap: SPACE.gutter,
        paddingHorizontal: SPACE.near,
        paddingVertical: SPACE.gutter
    }
})
