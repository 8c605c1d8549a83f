button,
input {
  color: inherit;
  font: inherit;
}
button,
summary {
  min-height: 48px;
  cursor: pointer;
}
button:active {
  opacity: 0.7;
}

.badge {
  margin-inline-start: 8px;
  padding: 3px 10px;
  border-radius: 99px;
  background: var(--amber);
  color: var(--ink);
  font-size: 14px;
}
.card {
  padding: 4px 16px;
  border-radius: 16px;
  background: var(--card);
  overflow-wrap: anywhere;
}
.pill {
  padding: 0 20px;
  border: 2px solid;
  border-radius: 99px;
  background: none;
  font-weight: 700;
}
.pill.main {
  border-color: var(--mint);
  background: var(--mint);
  color: var(--ink);
}
.link {
  margin-inline-end: 12px;
  padding: 0;
  border: 0;
  background: none;
  color: var(--link);
  font-size: 16px;
  font-weight: 700;
  text-decoration: underline;
}
.outbox {
  margin-top: auto;
}
.outbox a {
  display: inline-block;
  padding-block: 12px;
  color: var(--link);
  font-weight: 700;
}
.notice {
  padding: 12px 16px;
  border-radius: 16px;
  font-size: 14px;
  background: color-mix(in srgb, var(--amber) 18%, var(--sheet));
}

.offers {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(170px, 1fr));
  gap: 12px;
}
.offers button {
  display: grid;
  align-content: start;
  padding: 14px 16px;
  border: 2px solid transparent;
  border-radius: 16px;
  background: var(--card);
  text-align: start;
}
.offers button:hover,
.offers [aria-current='true'] {
  border-color: var(--body);
}
.offers strong {
  font-size: 18px;
}
.offers span,
#restart {
  color: var(--muted);
  font-size: 14px;
}

.doors {
  display: flex;
  flex-wrap: wrap;
  column-gap: 24px;
  margin-bottom: -8px;
  padding: 0;
  border: 0;
}

.doors legend {
  padding: 0;
  font-weight: 700;
}

.doors label,
.waiver {
  display: flex;
  align-items: center;
  gap: 12px;
  min-height: 48px;
  color: var(--body);
  cursor: pointer;
}
.doors input,
.waiver input {
  flex: none;
  width: 24px;
  height: 24px;
  accent-color: var(--body);
}

#status {
  color: var(--muted);
}
#status:empty {
  margin-bottom: -8px;
}

.steps {
  display: grid;
  gap: 16px;
  margin-top: 16px;
  padding: 0;
  counter-reset: step;
  list-style: none;
}
.steps li {
  position: relative;
  min-height: 32px;
  padding-top: 4px;
  padding-inline-start: 44px;
}
.steps li::before {
  position: absolute;
  inset: 0 auto auto 0;
  width: 32px;
  border-radius: 50%;
  background: var(--mint);
  color: var(--ink);
  font-weight: 700;
  line-height: 32px;
  text-align: center;
  content: counter(step);
  counter-increment: step;
}

.request {
  display: flex;
  flex-wrap: wrap;
  align-items: flex-start;
  gap: 24px;
}
.request > div {
  flex: 1 1 300px;
}
#sign-in {
  flex: 1 1 320px;
  min-width: 0;
  height: 640px;
  border: 0;
  border-radius: 16px;
}

.request img {
  border: 2px solid var(--card);
  border-radius: 16px;
  background: #fff;
}
.actions {
  display: flex;
  flex-wrap: wrap;
  gap: 12px;
  margin: 12px 0;
}
#link {
  width: 100%;
  min-height: 48px;
  padding: 0 16px;
  border: 0;
  border-radius: 16px;
  background: var(--card);
  font-size: 14px;
}

.received {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(240px, 1fr));
  gap: 12px;
  margin-top: 8px;
}
h3 {
  margin-bottom: 4px;
}
dl > div {
  padding: 8px 0;
}
dl > div + div {
  border-top: 1px solid color-mix(in srgb, var(--muted) 25%, transparent);
}
dd,
.none {
  font-size: 18px;
  font-weight: 700;
}
.facts dd {
  font-size: 14px;
}
.none {
  padding: 24px 16px;
  background: color-mix(in srgb, var(--mint) 20%, var(--sheet));
}
summary {
  align-content: center;
  color: var(--link);
  font-weight: 700;
  text-decoration: underline;
}
#claims {
  padding: 12px 16px;
  font-size: 13px;
  white-space: pre-wrap;
}
