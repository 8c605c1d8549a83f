/* The tokens are those of LOOK.md. */
:root {
  color-scheme: light dark;
  --ink: light-dark(#181e25, #0b0f13);
  --sheet: light-dark(#fff, #1a2129);
  --card: light-dark(#f2f2f2, #27303a);
  --body: light-dark(#181e25, #f3f5f7);
  --muted: light-dark(#565c64, #b4bdc7);
  --link: light-dark(#0d1c6a, #b3c2ff);
  --mint: #7ddd7d;
  --amber: #fbbf24;
}
* {
  box-sizing: border-box;
  margin: 0;
}
[hidden] {
  display: none !important;
}
:focus-visible {
  outline: 3px solid var(--link);
  outline-offset: 2px;
}
body {
  display: flex;
  flex-wrap: wrap;
  justify-content: center;
  gap: 24px 40px;
  padding: 20px;
  background: var(--card);
  color: var(--body);
  font:
    16px/1.45 system-ui,
    sans-serif;
}
h1 {
  font-size: 28px;
  line-height: 1.2;
}
h2 {
  font-size: 20px;
}
h3,
label,
dt {
  color: var(--muted);
  font-size: 14px;
  font-weight: 400;
}

.site {
  display: flex;
  flex: 1 1 480px;
  flex-direction: column;
  min-width: 0;
  max-width: 820px;
  overflow: hidden;
  border-radius: 24px;
  background: linear-gradient(var(--ink) 50%, var(--sheet) 0);
}
header {
  display: flex;
  align-items: end;
  justify-content: space-between;
  gap: 20px;
  padding: 24px 28px;
  background: var(--ink);
  color: #b4bdc7;
}
header h1 {
  margin: 16px 0 4px;
  color: #fff;
}
.brand {
  color: #fff;
  font-size: 18px;
  font-weight: 700;
}
.sheet {
  display: flex;
  flex: 1;
  flex-direction: column;
  gap: 16px;
  padding: 28px;
  border-radius: 24px 24px 0 0;
  background: var(--sheet);
}

aside {
  position: sticky;
  top: 20px;
  align-self: start;
  max-width: 100%;
}
#wallet {
  display: block;
  width: 406px;
  max-width: 100%;
  height: clamp(600px, 100vh - 40px, 860px);
  border: 8px solid #0b0f13;
  border-radius: 36px;
  background: var(--ink);
}

@media (width < 1100px) {
  header img {
    display: none;
  }
}
@media (width < 520px) {
  body {
    padding: 8px;
  }
  header,
  .sheet {
    padding: 20px;
  }
}
