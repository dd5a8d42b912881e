export const PICTURE = `<svg xmlns="http://www.w3.org/2000/svg"
  width="480" height="240" viewBox="0 0 480 240">
  <rect width="480" height="240" rx="16" fill="#1e2124"/>
  <g fill="none" stroke="#989b9c" stroke-width="1.5">
    <path d="M148 167A160 160 0 0 0 332 167" stroke-dasharray="2 6" stroke-linecap="round"/>
    <path d="M240 36L148 167M240 36V196" opacity=".4"/>
    <circle cx="148" cy="167" r="14" fill="#1e2124"/>
    <circle cx="240" cy="196" r="14" fill="#1e2124"/>
  </g>
  <path d="M196 36H284M240 36L332 167" stroke="#f0f2f1" stroke-width="2.5" stroke-linecap="round"/>
  <circle cx="332" cy="167" r="16" fill="#c8102e"/>
  <text x="298" y="98" fill="#f0f2f1"
    font-family="serif" font-size="22" font-style="italic">L</text>
</svg>
`
