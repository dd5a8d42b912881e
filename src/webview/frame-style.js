/** Makes an iframe fill its parent. With a light scheme, a page that has painted nothing yet stays see-through. */
export const FRAME_STYLE = {
    position: 'absolute',
    inset: 0,
    width: '100%',
    height: '100%',
    border: 0,
    colorScheme: 'light'
}
