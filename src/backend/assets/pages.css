/* The server's own pages, in the app's colours and sizes. */

@font-face {
  font-family: Inter;
  font-weight: 500;
  font-display: swap;
  src: url("fonts/500Medium/Inter_500Medium.ttf");
}

@font-face {
  font-family: Inter;
  font-weight: 700;
  font-display: swap;
  src: url("fonts/700Bold/Inter_700Bold.ttf");
}

:root {
  --screen: #0d1117;
  --card: #1c2333;
  --border: #30363d;
  --control-border: #6b7686;
  --text: #f0e6d3;
  --muted: #b4bdc8;
  --accent: #f5b731;
  --danger: #ff9c96;
  background: var(--screen);
  color: var(--text);
  font:
    500 1rem / 1.4 Inter,
    system-ui,
    sans-serif;
}

* {
  box-sizing: border-box;
  margin: 0;
}

:focus-visible {
  outline: 3px solid var(--accent);
  outline-offset: 2px;
}

main {
  display: flex;
  flex-direction: column;
  gap: 16px;
  max-width: 440px;
  min-height: 100dvh;
  margin: auto;
  padding: max(20px, env(safe-area-inset-top)) 20px max(16px, env(safe-area-inset-bottom));
  overflow-wrap: anywhere;
}

header {
  display: grid;
  gap: 8px;
  margin-bottom: auto;
}

@media (min-width: 600px) {
  main {
    justify-content: center;
  }

  header {
    margin-bottom: 8px;
  }
}

.brand {
  display: flex;
  align-items: center;
  gap: 12px;
  margin-bottom: 12px;
  font-weight: 700;
}

h1 {
  font-size: 2rem;
  font-weight: 700;
  line-height: 1.15;
  letter-spacing: -0.5px;
}

h2 {
  font-size: 1.125rem;
}

a {
  color: var(--accent);
}

.intro,
.hint {
  color: var(--muted);
}

.hint {
  font-size: 0.875rem;
}

form,
.stack {
  display: grid;
  gap: 16px;
}

.field {
  display: grid;
  gap: 6px;
}

label {
  font-weight: 700;
}

input,
.button {
  width: 100%;
  min-height: 56px;
  padding: 0 16px;
  border: 1px solid var(--control-border);
  border-radius: 16px;
  background: var(--card);
  color: inherit;
  font: inherit;
}

input[aria-invalid="true"] {
  border: 2px solid var(--danger);
}

.error {
  color: var(--danger);
}

.button {
  display: grid;
  place-items: center;
  font-weight: 700;
  text-align: center;
  text-decoration: none;
  cursor: pointer;
}

.button.primary {
  border-color: var(--accent);
  background: var(--accent);
  color: #000;
}

.button:active,
.links a:active {
  opacity: 0.7;
}

.row {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(5rem, 1fr));
  gap: 8px;
}

.links {
  display: flex;
  flex-wrap: wrap;
  justify-content: space-between;
  gap: 8px;
  margin-top: -8px;
}

.links a {
  display: grid;
  place-items: center;
  min-height: 48px;
  font-weight: 700;
}

.card,
.notice {
  display: grid;
  gap: 12px;
  padding: 16px;
  border: 1px solid var(--border);
  border-radius: 20px;
  background: var(--card);
}

.notice {
  border-color: currentColor;
  border-radius: 14px;
}
