:root {
  color-scheme: light dark;
  accent-color: #e0202c;
  font:
    14px/20px system-ui,
    sans-serif;
  --line: light-dark(#c9cbd1, #3a3d45);
  --panel: light-dark(#fff, #1a1c20);
}
body {
  display: flex;
  flex-wrap: wrap;
  justify-content: center;
  gap: 0 32px;
  margin: 0;
  padding: 0 16px 16px;
  background: light-dark(#e5e6e9, #08090b);
}
h2 {
  display: flex;
  justify-content: space-between;
  margin: 16px 0 8px;
  font-size: 14px;
}
a {
  color: inherit;
  font-weight: 400;
}
iframe {
  display: block;
  width: 390px;
  height: clamp(568px, 100vh - 80px, 844px);
  border: 8px solid light-dark(#15161a, #30333a);
  border-radius: 28px;
  /* Without a layer of its own, Chromium paints white over a frame's corners near a map. */
  will-change: transform;
  background: var(--panel);
}
aside {
  width: 300px;
}
form,
li {
  display: grid;
  gap: 12px;
  padding: 16px;
  border: 1px solid var(--line);
  border-radius: 8px;
  background: var(--panel);
}
label {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: 4px 8px;
}
select,
[type='range'] {
  width: 100%;
}
select,
button {
  min-width: 80px;
  height: 32px;
  font: inherit;
}
p {
  margin: 0 0 8px;
}
ol {
  display: grid;
  gap: 8px;
  margin: 0;
  padding: 0;
}
li {
  gap: 0;
  overflow-wrap: anywhere;
  white-space: pre-line;
}
