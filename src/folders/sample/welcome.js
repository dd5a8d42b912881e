export const WELCOME = `# Welcome

This note is a plain file. Change a word and the preview follows. **Save** writes it back \
where it lies.

## Diagrams

A code block marked \`mermaid\` is drawn:

\`\`\`mermaid
graph LR
  Write --> Preview --> Save
  Preview --> Write
\`\`\`

## Formulas

Put TeX between dollar signs. A pendulum of length $L$ swings there and back in

$$
T = 2\\pi \\sqrt{\\frac{L}{g}}
$$

In Edit, tap inside that formula and type. The **lens**, a card above the bar, draws it \
at every key.
It does the same for the diagram and for this table:

| Length | Period |
| -----: | -----: |
| 0.25 m | 1.0 s |
| 1.00 m | 2.0 s |

## Pictures

Pictures come from your folder, by their path:

![A pendulum swinging through an arc](pictures/pendulum.svg)

## Try next

- [x] Open this note
- [ ] Add \`Save --> Share\` to the diagram
- [ ] Tap this note's name at the top, for its outline and **Export PDF**
- [ ] Preview [a small site](site/index.html), then share it on your Wi-Fi from **Server**
- [ ] Add a folder of your own

> Unsaved text is kept as a draft, and offered back if the app closes.
`
