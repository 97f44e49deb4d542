@import "@fontsource-variable/inter/wght.css";

/* For Chromium 68, which has no min(), inset, aspect-ratio, or gap in a flex box. */
* {
  box-sizing: border-box;
  min-width: 0;
  margin: 0;
  padding: 0;
}
body {
  background: var(--ground);
  color: var(--text);
  font-family: "Inter Variable", sans-serif;
  font-weight: 600;
  line-height: 1.25;
}
h1,
h2,
button,
input {
  color: inherit;
  font: inherit;
}
ol {
  list-style: none;
}
[role="timer"],
.amount,
.value {
  font-variant-numeric: tabular-nums;
}
.cut {
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}
.label {
  color: var(--muted);
  letter-spacing: 0.08em;
  text-transform: uppercase;
}
.muted {
  color: var(--muted);
  font-weight: 400;
}
.accent {
  color: var(--accent);
}
.good {
  color: var(--good);
}
.bad {
  color: var(--bad);
}
.bar {
  overflow: hidden;
  border-radius: 1rem;
  background: var(--line);
}
.bar div {
  height: 0.36rem;
  background: var(--accent);
  transform-origin: left;
}
.last-minute [role="timer"] {
  color: var(--bad);
}
.last-minute .bar div {
  background: var(--bad);
}
.lines li {
  display: flex;
  align-items: baseline;
  border-top: 1px solid var(--line);
}
.lines .rank {
  flex: none;
  width: 1.7em;
}
.lines .move {
  flex: none;
  margin-left: 0.6em;
  font-size: 0.7em;
}
.lines .value {
  flex: none;
  max-width: 70%;
  margin-left: auto;
  padding-left: 0.8em;
  overflow-wrap: break-word;
  text-align: right;
}
.logo {
  display: flex;
  flex: none;
  align-items: center;
  justify-content: center;
  width: 2.2rem;
  height: 2.2rem;
  border-radius: 50%;
  font-size: 0.75rem;
  object-fit: cover;
}
span.logo {
  border: 0.2rem dashed var(--accent);
  background: var(--glow);
  color: var(--accent);
}
