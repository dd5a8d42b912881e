import { withPlainLabels } from './diagram-labels'

test.each([
    ['A["Pump <span style=\'color:red\'>hot</span>"]', 'A["Pump hot"]'],
    ['A["<div>One</div><div><b>Two</b></div>"]', 'A["One<br><b>Two</b>"]'],
    ['A[<table><tr><td>a</td><td>b</td></tr><tr><td>c</td></tr></table>]', 'A[a b<br>c]'],
    ['A[fa:fa-user Operator] -->|fab:fa-github push| B(fa:fa-spinner)', 'A[Operator] -->|push| B(spinner)'],
    ['A["<img src=\'a.png\'/>"]', 'A[" "]'],
    ['mindmap\n  Origins\n  ::icon(fa fa-book)\n  Tools ::icon(mdi mdi-pen)', 'mindmap\n  Origins\n  \n  Tools '],
    ['A->>B: <code>GET</code> /a\nB->>A: ok', 'A->>B: GET /a\nB->>A: ok']
])('%j is drawn as %j', (source, plain) => {
    expect(withPlainLabels(source)).toBe(plain)
})

test('annotations, arrows and type names are left alone', () => {
    const source = 'classDiagram\n<<table>> Pump\nA <|-- B\nA <--> p\nA : List<String> sofa:fa-x Tab::icon()'
    expect(withPlainLabels(source)).toBe(source)
})
