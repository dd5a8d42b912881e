export const SAMPLE_PAGE = `<!doctype html>
<html lang="en">
<head>
  <meta charset="utf-8">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <title>Pendulum</title>
  <link rel="stylesheet" href="style.css">
  <script src="script.js" defer></script>
</head>
<body>
  <main>
    <h1>Pendulum</h1>
    <p>This page takes its look from style.css and its sums from script.js.</p>
    <div class="pendulum"></div>
    <label>
      Length
      <input type="range" min="0.25" max="2" step="0.05" value="1">
    </label>
    <output></output>
  </main>
</body>
</html>
`

export const SAMPLE_STYLE = `body {
  margin: 0;
  background: #f0f2f1;
  color: #06080a;
  font: 16px/1.5 ui-monospace, monospace;
}

main {
  display: grid;
  gap: 16px;
  max-width: 420px;
  margin: auto;
  padding: 24px;
}

h1 {
  margin: 0;
  font: 40px Georgia, serif;
}

input {
  width: 100%;
  height: 44px;
  accent-color: #c8102e;
}

.pendulum {
  width: 32px;
  height: 160px;
  margin: auto;
  background:
    radial-gradient(circle at 16px 144px, #c8102e 15px, transparent 16px),
    linear-gradient(#06080a, #06080a) top / 2px 140px no-repeat;
  transform-origin: top;
}

@media (prefers-reduced-motion: no-preference) {
  .pendulum {
    animation: swing calc(var(--period) / 2) ease-in-out infinite alternate;
  }
}

@keyframes swing {
  from { rotate: -20deg; }
  to { rotate: 20deg; }
}
`

export const SAMPLE_SCRIPT = `const GRAVITY = 9.81
const slider = document.querySelector('input')
const output = document.querySelector('output')

function update() {
  const length = slider.valueAsNumber
  const period = 2 * Math.PI * Math.sqrt(length / GRAVITY)
  document.body.style.setProperty('--period', period + 's')
  output.textContent = length.toFixed(2) + ' m swings in ' + period.toFixed(1) + ' s'
}

slider.addEventListener('input', update)
update()
`
