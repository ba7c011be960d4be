:root {
  color-scheme: light dark;
  --page: #f3f5f7;
  --card: #ffffff;
  --border: #dde3e9;
  --text: #14212b;
  --muted: #4b5b68;
  --heading: #0a3d62;
  --accent: #f97316;
}

@media (prefers-color-scheme: dark) {
  :root {
    --page: #08141d;
    --card: #10222f;
    --border: #24394a;
    --text: #e8eef3;
    --muted: #adbcc8;
    --heading: #ffffff;
  }
}

* {
  box-sizing: border-box;
  margin: 0;
}

body {
  background: var(--page);
  color: var(--text);
  font:
    1rem/1.6 system-ui,
    sans-serif;
}

h1,
h2 {
  font-family: Bitter, Charter, Georgia, serif;
  line-height: 1.2;
}

header {
  background: linear-gradient(160deg, #072c47, #0a3d62 55%, #12568a);
  color: #ffffff;
  padding-block: 2.5rem 4.5rem;
}

header > div,
main {
  margin-inline: auto;
  max-width: 44rem;
  padding-inline: 1.25rem;
}

h1 {
  font-size: clamp(1.9rem, 8vw, 2.75rem);
  margin-block: 0.75rem;
}

header p {
  color: #d3e3f0;
}

.brand {
  align-items: center;
  display: flex;
  font-size: 0.8rem;
  font-weight: 600;
  gap: 0.6rem;
  letter-spacing: 0.12em;
  text-transform: uppercase;
}

.brand svg {
  fill: var(--accent);
  width: 2rem;
}

main {
  margin-block: -2.5rem 3rem;
}

h2 {
  color: var(--heading);
  font-size: 1.4rem;
  margin-block: 2.25rem 0.75rem;
}

ul,
dl {
  background: var(--card);
  border: 1px solid var(--border);
  border-radius: 1.25rem;
  box-shadow: 0 4px 16px rgb(10 61 98 / 6%);
  padding: 1.25rem;
}

ul {
  display: grid;
  font-weight: 600;
  gap: 0.6rem;
  padding-left: 2.5rem;
}

li::marker {
  color: var(--accent);
}

dt {
  font-weight: 600;
}

dd {
  color: var(--muted);
  margin-top: 0.4rem;
}

dd + dt {
  border-top: 1px solid var(--border);
  margin-top: 1rem;
  padding-top: 1rem;
}
