import { notificationAsync, NotificationFeedbackType } from 'expo-haptics'

const FEEDBACK = new Map([
    ['saved', NotificationFeedbackType.Success],
    ['saveFailed', NotificationFeedbackType.Error],
    ['delete', NotificationFeedbackType.Warning]
])

/** Gives the haptic that belongs to a notice's kind or a question's answer, if one does. */
export function buzzFor(event) {
    if (FEEDBACK.has(event)) notificationAsync(FEEDBACK.get(event))
}
