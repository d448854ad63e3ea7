:root {
  --page: #f7f2e8;
  --card: #fff;
  --raised: #f2ede2;
  --water: #bfd4f2;
  --rule: #dde2ee;
  --header: #31579f;
  --accent: #ffec80;
  --action: #1e3e7b;
  --text: #19396f;
  --secondary: #5c6582;
  --caption: #7a5d2a;
  --success: #1f7049;
  --success-tint: #dcf7df;
  --warning: #855600;
  --warning-tint: #fff4c6;
  --serif: "Iowan Old Style", Palatino, "Palatino Linotype", serif;
}
@media (prefers-color-scheme: dark) {
  :root {
    --page: #0c162b;
    --card: #15233f;
    --raised: #1e3052;
    --water: #0b1d47;
    --rule: #2b3f66;
    --header: #1e3e7b;
    --action: #a9c4f7;
    --text: #f5f0e4;
    --secondary: #bcc7df;
    --caption: #dcc088;
    --success: #7ddba8;
    --success-tint: #143a2c;
    --warning: #f3c766;
    --warning-tint: #3d3010;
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
    1rem/1.4 system-ui,
    sans-serif;
  overflow-wrap: anywhere;
}
header,
main,
footer {
  padding: 20px max(20px, 50% - 280px);
}
header {
  background: var(--header);
  color: #fff;
}
main {
  display: grid;
  gap: 16px;
}
footer {
  display: grid;
  gap: 8px;
  padding-top: 0;
}
h1,
h2,
.summary dt + dd,
.figure {
  font: 700 1.5rem/1.2 var(--serif);
}
h1 {
  margin-top: 4px;
  font-size: clamp(1.5rem, 8vw, 2rem);
}
footer,
.detail,
.change,
.pill {
  font-size: 0.875rem;
}
footer,
.detail,
.pill {
  color: var(--secondary);
}
.caption {
  color: var(--caption);
  font-size: 0.75rem;
  font-weight: 700;
  letter-spacing: 0.12em;
  text-transform: uppercase;
}
header .caption {
  color: var(--accent);
}
.card {
  padding: 20px;
  border: 1px solid var(--rule);
  border-radius: 28px;
  background: var(--card);
  box-shadow: 0 6px 18px #19396f14;
}
.summary {
  padding: 0;
  overflow: hidden;
}
.summary svg {
  display: block;
  width: 100%;
  background: var(--raised);
  fill: none;
  stroke: var(--action);
  stroke-width: 3;
  stroke-linecap: round;
  stroke-linejoin: round;
}
svg text {
  fill: var(--text);
  stroke: var(--raised);
  stroke-width: 2;
  paint-order: stroke;
  font-size: 9.5px;
}
svg .credit {
  fill: var(--secondary);
  stroke: none;
  font-size: 7px;
}
.water {
  fill: var(--water);
  stroke: none;
}
.borders,
.towns {
  stroke: var(--secondary);
}
.borders {
  stroke-width: 0.5;
  stroke-dasharray: 3 2;
}
.guessed {
  stroke-dasharray: 0 5;
}
.ring {
  stroke-width: 14;
}
.start {
  stroke: var(--card);
  stroke-width: 8;
}
.end {
  stroke: var(--accent);
  stroke-width: 8;
}
.summary dl,
.heading,
.row {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  gap: 8px 12px;
}
.summary dl {
  padding: 16px 20px;
}
.summary dl > :nth-child(2) {
  margin-left: auto;
  text-align: right;
}
.heading {
  align-items: baseline;
  row-gap: 0;
}
ul,
.costs {
  padding: 0;
  margin: 4px 0 -12px;
}
.line,
.costs div {
  padding: 12px 0;
}
li {
  display: block;
  position: relative;
  scroll-margin: 12px;
}
.line,
:checked + .line .ways:not(:empty) {
  display: grid;
  gap: 8px;
}
li > input {
  position: absolute;
  width: 100%;
  height: 44px;
  border: 0;
  border-radius: 12px;
  background: none;
  appearance: none;
  cursor: pointer;
}
:checked + .line {
  margin: 6px -12px;
  padding: 12px;
  border-radius: 20px;
  box-shadow: 0 0 0 2px var(--action);
}
.names {
  display: flex;
  flex-wrap: wrap;
  gap: 8px;
  margin: 12px 0;
}
.names p,
.ways,
:checked + .line form,
:checked + .line form button {
  width: 100%;
}
small {
  display: block;
}
li + li,
.costs div + div {
  border-top: 1px solid var(--rule);
}
h3 {
  font-size: 1.125rem;
}
.summary dl > :first-child,
.row > :first-child {
  flex: 1 1 6rem;
}
.row > :last-child {
  margin-left: auto;
}
.row b {
  display: block;
  font-size: 1.25rem;
  white-space: nowrap;
}
dd {
  font-weight: 600;
}
.working div {
  display: flex;
  justify-content: space-between;
  gap: 12px;
}
.working dd {
  white-space: nowrap;
}
.result {
  border-top: 1px solid var(--rule);
}
.pill {
  padding: 6px 12px;
  border-radius: 20px;
  background: var(--raised);
  font-weight: 600;
}
.notice {
  display: grid;
  gap: 12px;
  padding: 16px 20px;
  border-radius: 20px;
}
.change {
  width: 100%;
  padding: 8px 12px;
  border-radius: 12px;
}
.success {
  background: var(--success-tint);
  color: var(--success);
}
.warning {
  background: var(--warning-tint);
  color: var(--warning);
}
button,
label,
a {
  display: grid;
  place-content: center;
  min-height: 52px;
  padding: 0 20px;
  border: 1px solid var(--action);
  border-radius: 20px;
  background: var(--action);
  color: var(--card);
  font: inherit;
  font-weight: 600;
  text-decoration: none;
  cursor: pointer;
}
.notice button,
.question a {
  background: none;
  color: var(--action);
}
input:not(:checked) + .line button,
.ways button,
label {
  min-width: 44px;
  min-height: 44px;
  padding: 0;
  border: 0;
  background: none;
  color: var(--action);
  font-size: 0.875rem;
  text-decoration: underline;
}
.names label {
  padding: 0 18px;
  background: var(--accent);
  color: #19396f;
  font-size: 1rem;
  text-decoration: none;
}
.code {
  text-align: center;
}
.code svg {
  width: min(100%, 220px);
  border-radius: 12px;
  background: #fff;
  shape-rendering: crispEdges;
}
.code b {
  display: inline;
  font-size: inherit;
}
[hidden],
.ways,
:checked + .line label,
button:not(.copied) > span + span,
.copied > :first-child {
  display: none;
}
button:active,
label:active,
a:active {
  opacity: 0.7;
}
:focus-visible {
  outline: 3px solid var(--action);
  outline-offset: 2px;
}
.question {
  display: grid;
  gap: 12px;
  text-align: center;
}
.figure {
  font-size: clamp(1.5rem, 8vw, 2.5rem);
}
