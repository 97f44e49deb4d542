.hand article,
.hand section > details {
  border-top: 1px solid var(--line);
}
.hand article {
  padding: 0.75rem 0;
  overflow-wrap: break-word;
  white-space: pre-line;
}
.hand h3 {
  font: inherit;
}
.hand article p {
  margin-top: 0.2rem;
}
.hand summary {
  min-height: 2.75rem;
  padding: 0.75rem 0;
  cursor: pointer;
  overflow-wrap: break-word;
}
.hand summary span {
  display: block;
}
.hand .rest[open] > summary {
  display: none;
}
.hand .qualifying {
  display: flex;
  align-items: center;
  color: var(--accent);
}
.hand .qualifying::before,
.hand .qualifying::after {
  flex: 1;
  border-top: 2px dashed;
  content: "";
}
.hand .qualifying::before {
  margin-right: 0.75rem;
}
.hand .qualifying::after {
  margin-left: 0.75rem;
}
.request form {
  margin-top: 0.75rem;
}
.request button,
.paper button {
  min-height: 2.75rem;
  margin-top: 0.5rem;
  padding: 0 1rem;
  border: 0;
  border-radius: 0.75rem;
  background: var(--line);
  color: var(--text);
}
.request .main {
  width: 100%;
  background: var(--accent);
  color: #1c1503;
}

.paper body {
  background: #fff;
  color: #0b1512;
}
.paper main {
  max-width: 180mm;
  margin: 0 auto;
  padding: 8mm;
  overflow-wrap: break-word;
  text-align: center;
}
.paper img {
  display: block;
  height: 28mm;
  margin: 6mm auto 0;
}
.paper h1 {
  margin-top: 8mm;
  font-size: 40pt;
  font-weight: 700;
  line-height: 1.05;
}
.paper span {
  display: block;
}
.paper h2 {
  margin: 6mm 0;
  font-size: 20pt;
}
.paper .qr {
  width: 110mm;
  max-width: 100%;
  height: 110mm;
  margin: 0;
}
.paper .venues {
  margin-top: 6mm;
  font-size: 16pt;
}
@media print {
  .paper main {
    padding: 0;
  }
  .paper button {
    display: none;
  }
}
