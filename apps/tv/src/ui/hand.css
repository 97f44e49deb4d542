.hand main {
  max-width: 32rem;
  margin: 0 auto;
  padding: 1rem;
}
.hand header {
  display: flex;
  align-items: center;
}
.hand header .logo {
  margin-right: 0.75rem;
}
.hand h1 {
  font-size: 1.15rem;
  overflow-wrap: break-word;
}
.hand section {
  margin-top: 0.75rem;
  padding: 1rem;
  border-radius: 1rem;
  background: var(--raised);
}
.hand .label {
  display: block;
  margin-bottom: 0.35rem;
  font-size: 0.78rem;
}
.hand .felt {
  background: var(--glow);
  text-align: center;
}
.hand .time {
  font-size: 4.8rem;
  font-weight: 700;
  letter-spacing: -0.04em;
}
.hand .blinds {
  margin-top: 0.5rem;
  font-size: 2rem;
  font-weight: 700;
}
.hand .next {
  margin-top: 0.35rem;
}
.hand .figures {
  display: grid;
  grid-template-columns: 1fr 1fr;
  grid-gap: 1rem;
}
.hand .amount {
  font-size: 1.4rem;
  font-weight: 700;
}
.hand .lines li {
  padding: 0.65rem 0;
}
.hand .lines .cut {
  overflow-wrap: break-word;
  white-space: normal;
}
.hand .lines li:first-child {
  border: 0;
}
.bulletin {
  overflow-wrap: break-word;
  white-space: pre-line;
}
.hand .urgent {
  background: var(--accent);
  color: #1c1503;
}
.hand input {
  width: 100%;
  height: 2.75rem;
  margin-bottom: 0.25rem;
  padding: 0 0.75rem;
  border: 1px solid var(--muted);
  border-radius: 0.75rem;
  background: var(--ground);
}
.finder .value {
  color: var(--accent);
}
