/* A rem is a fiftieth of the widest 16:9 picture that fits, so every size of screen looks alike. */
.room {
  overflow: hidden;
  font-size: 2vw;
}
@media (min-aspect-ratio: 16 / 9) {
  .room {
    font-size: 3.555vh;
  }
}
.room body {
  height: 100vh;
  background: radial-gradient(ellipse at 50% 42%, var(--glow), var(--ground) 72%);
}
.display {
  display: grid;
  grid-template-rows: auto minmax(0, 1fr) 3.8rem;
  height: 100%;
}
.display > * {
  padding: 0 1.7rem;
}
.display header,
.display footer {
  display: flex;
  align-items: center;
}
.display header {
  padding-top: 1.2rem;
}
.display h1 {
  flex: 1;
  margin: 0 0.7rem;
  font-size: 1.2rem;
}
.status {
  color: var(--muted);
  font-size: 0.95rem;
}
.display button {
  flex: none;
  margin-left: 0.8rem;
  padding: 0.3rem 0.6rem;
  border: 1px solid var(--line);
  border-radius: 1rem;
  background: none;
  color: var(--muted);
  font-size: 0.65rem;
}

.display footer {
  background: rgba(0, 0, 0, 0.35);
}
.strip {
  display: flex;
  flex: 1;
  align-items: center;
  font-size: 1.45rem;
  font-weight: 700;
}
.strip .label {
  flex: none;
  margin-right: 1.2rem;
  font-size: 1.1rem;
}
.strip p {
  overflow: hidden;
  max-height: 3.7rem;
  overflow-wrap: break-word;
  white-space: pre-line;
}
.display .alert {
  background: var(--accent);
  color: #1c1503;
}
.alert .strip {
  justify-content: center;
  font-size: 1.7rem;
  text-align: center;
}
.hint {
  margin-left: 1rem;
  font-size: 0.85rem;
}
.sponsor {
  max-width: 7rem;
  height: 2.8rem;
  margin-left: 1rem;
  object-fit: contain;
}
.qr {
  flex: none;
  width: 3.4rem;
  height: 3.4rem;
  margin-left: 1rem;
  border-radius: 0.2rem;
  background: #fff;
}

.room .clock {
  text-align: center;
  white-space: nowrap;
}
.room .level {
  font-size: 1.25rem;
}
.room .time {
  font-size: 8.4rem;
  font-weight: 700;
  letter-spacing: -0.04em;
  line-height: 1.05;
}
.room .blinds {
  font-size: 3.5rem;
  font-weight: 700;
  line-height: 1.3;
}
.room .ante {
  font-size: 1.4rem;
}
.room .next {
  margin-top: 0.3rem;
  font-size: 1.15rem;
}
.figures .label,
.prizes .label {
  font-size: 0.72rem;
}
.room .amount {
  font-size: 1.8rem;
  font-weight: 700;
  white-space: nowrap;
}
.room .aside {
  font-size: 1rem;
  font-weight: 400;
}

.play {
  display: grid;
  grid-template: "figures clock prizes" 100% / 1fr 25rem 1fr;
  grid-column-gap: 1rem;
  align-items: center;
}
.play .clock {
  grid-area: clock;
}
.room .figures {
  display: grid;
  grid-area: figures;
  grid-row-gap: 1.1rem;
}
.prizes {
  grid-area: prizes;
  font-size: 0.92rem;
}
.prizes .figure {
  margin-bottom: 0.4rem;
  text-align: right;
}
.prizes li {
  padding: 0.3rem 0;
}
.prizes .cut {
  flex: none;
}
.prizes .lines .value {
  flex: initial;
  max-width: none;
}

.seats {
  display: grid;
  grid-template-rows: minmax(0, 1fr) auto;
}
.seats ol {
  align-self: center;
  font-size: 1.15rem;
  column-gap: 2.2rem;
}
.seats li {
  padding: 0.26em 0;
  break-inside: avoid;
}
.seats .columns-1 {
  justify-self: center;
  width: 24rem;
}
.seats .columns-2 {
  column-count: 2;
}
.seats .columns-3 {
  column-count: 3;
}
.seats .columns-4 {
  font-size: 0.84rem;
  column-count: 4;
  column-gap: 1.4rem;
}
.countdown {
  display: flex;
  flex-wrap: wrap;
  align-items: baseline;
  padding-bottom: 0.3rem;
  font-size: 1.6rem;
  font-weight: 700;
}
.countdown span {
  margin-right: 1.2rem;
}
.countdown .label {
  font-size: 1.1rem;
}
.countdown [role="timer"] {
  font-size: 2.4rem;
}
.countdown .page {
  margin: 0 0 0 auto;
  font-size: 1rem;
}

.halves {
  display: grid;
  grid-auto-columns: 22rem;
  grid-auto-flow: column;
  grid-gap: 2.4rem;
  align-items: center;
  justify-content: center;
  text-align: center;
}
.halves .time {
  font-size: 7rem;
}
.halves .crowded .time {
  font-size: 5rem;
}
.crowded .note {
  font-size: 1rem;
}
.chips {
  display: flex;
  align-items: center;
  justify-content: center;
  margin: 0.6rem 0 0.3rem;
  color: var(--muted);
}
.chip {
  display: flex;
  align-items: center;
  justify-content: center;
  width: 2.8rem;
  height: 2.8rem;
  margin: 0 0.35rem;
  border: 0.24rem dashed #fff;
  border-radius: 50%;
  font-size: 0.9rem;
}
.note {
  margin-top: 0.25rem;
  font-size: 1.15rem;
  overflow-wrap: break-word;
}
.notice {
  font-size: 1.6rem;
}
.notice .label {
  font-size: 1.1rem;
}
.notice .title {
  margin: 0.5rem 0;
  font-size: 2.8rem;
  font-weight: 700;
  line-height: 1.1;
  overflow-wrap: break-word;
}
.notice .title span {
  display: block;
}
.panel {
  font-size: 1.15rem;
  text-align: left;
}
.panel .label {
  margin-bottom: 0.4rem;
  font-size: 0.8rem;
}
.panel li {
  padding: 0.38rem 0;
}
.panel img {
  width: 100%;
  height: 15rem;
  object-fit: contain;
}

.podium {
  display: grid;
  align-content: center;
  text-align: center;
}
.podium ol {
  display: flex;
  align-items: flex-end;
  justify-content: center;
  margin: 0.3rem 0 0.7rem;
}
.podium li {
  flex: 0 1 13.5rem;
  margin: 0 0.35rem;
  font-size: 1.4rem;
  font-weight: 700;
}
.podium .name {
  font-size: 1.6rem;
  overflow-wrap: break-word;
}
.podium .name span {
  display: block;
  line-height: 1.1;
}
.podium .step {
  height: 4rem;
  margin-top: 0.4rem;
  padding-top: 0.4rem;
  border-radius: 0.8rem 0.8rem 0 0;
  background: var(--raised);
  font-size: 2.6rem;
}
.podium .place-2 {
  order: -1;
}
.place-2 .step {
  height: 5.6rem;
}
.place-1 .name {
  font-size: 2.4rem;
}
.podium .place-1 .step {
  height: 7.5rem;
  background: var(--accent);
  color: #1c1503;
}
.podium .place-1.shared {
  flex-basis: 24rem;
}
.podium .shared:only-child {
  flex-grow: 0.8;
}
.podium .good {
  display: inline-block;
}
.podium .shared .step {
  max-height: 5.6rem;
}
.podium .shared .name span {
  display: inline;
}
.shared.place-1 .name {
  font-size: 1.9rem;
}
.podium .shared:not(.place-1) .name {
  font-size: 1.1rem;
}
.others {
  font-size: 1rem;
  white-space: pre-wrap;
}

.message,
.pairing {
  display: flex;
  align-items: center;
  justify-content: center;
  height: 100%;
  padding: 3rem;
  font-size: 1.3rem;
}
.message {
  text-align: center;
}
.pairing h1 {
  margin-bottom: 1rem;
  font-size: 2.4rem;
  font-weight: 700;
}
.pairing .code {
  margin: 0.6rem 0;
  font-size: 4.6rem;
  font-weight: 700;
  white-space: nowrap;
}
.pairing .qr {
  width: 15rem;
  height: 15rem;
  margin-left: 3rem;
  border-radius: 0.8rem;
}

@media (orientation: portrait) {
  .room {
    font-size: 3.4vw;
  }
  @media (min-aspect-ratio: 10 / 17) {
    .room {
      font-size: 2vh;
    }
  }
  .display {
    grid-template-rows: auto minmax(0, 1fr) 5.6rem;
  }
  .display header {
    flex-wrap: wrap;
  }
  .status {
    order: 1;
    width: 100%;
    margin-top: 0.5rem;
  }
  .strip {
    display: block;
    font-size: 1.25rem;
  }
  .strip p {
    max-height: 5.2rem;
  }
  .alert .strip {
    font-size: 1.45rem;
  }
  .play {
    grid-template: "clock clock" auto "figures prizes" 19rem / 1fr 1fr;
    grid-row-gap: 1.6rem;
    align-content: center;
    align-items: start;
  }
  .seats .columns-3 {
    font-size: 1.1rem;
  }
  .seats .columns-2 {
    font-size: 1.15rem;
    column-count: 1;
  }
  .seats .columns-3,
  .seats .columns-4 {
    column-count: 2;
    column-gap: 1.2rem;
  }
  .halves {
    grid-auto-columns: 25rem;
    grid-auto-flow: row;
    grid-gap: 1rem;
    align-content: center;
  }
  .podium ol {
    margin-top: 2rem;
  }
  .podium .name {
    font-size: 1.2rem;
  }
  .place-1 .name {
    font-size: 1.6rem;
  }
  .pairing {
    flex-direction: column;
    padding: 2rem;
    text-align: center;
  }
  .pairing .qr {
    margin: 2rem 0 0;
  }
}
