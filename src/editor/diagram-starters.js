/** The smallest diagram of each common kind that Mermaid draws. Each is meant to be typed over. */
export const DIAGRAM_STARTERS = {
    flowchart: 'graph TD\nA --> B',
    sequence: 'sequenceDiagram\nA->>B: Ask\nB-->>A: Answer',
    states: 'stateDiagram-v2\n[*] --> Off\nOff --> On: Start',
    pie: 'pie\n"A": 60\n"B": 40',
    timeline: 'timeline\nMonday: Plan\nTuesday: Build'
}
