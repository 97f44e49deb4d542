import { CHIP_FACES } from '@poker/rules';
import type { ChipView, PanelView, SceneView } from '@poker/words/display';
import type { VNode } from 'preact';
import { Clock } from '../ui/clock';
import { Figure } from '../ui/figure';
import { Fitted } from '../ui/fitted';
import { Lines } from '../ui/lines';

type Of<Kind extends SceneView['kind']> = Extract<SceneView, { kind: Kind }>;

export function Scene({ scene }: { scene: SceneView }): VNode {
  switch (scene.kind) {
    case 'play':
      return <Play {...scene} />;
    case 'seats':
      return <Seats {...scene} />;
    case 'break':
      return <Break {...scene} />;
    case 'podium':
      return <Podium {...scene} />;
    case 'notice':
      return <Notice {...scene} />;
  }
}

const Play = ({ clock, figures, pool, prizes }: Of<'play'>): VNode => (
  <main class="play">
    <Clock clock={clock} />
    <div class="figures">
      {figures.map((figure) => (
        <Figure key={figure.label} {...figure} />
      ))}
    </div>
    <div class="prizes">
      {pool && <Figure {...pool} />}
      <Lines lines={prizes} />
    </div>
  </main>
);

const Seats = ({ clock, seats, columns, page }: Of<'seats'>): VNode => (
  <main class="seats">
    <ol class={`lines columns-${columns}`}>
      {seats.map(({ name, table, seat }) => (
        <li key={table + seat}>
          <span class="cut">{name}</span>
          <span class="value">
            <span class="accent">{table}</span> {seat}
          </span>
        </li>
      ))}
    </ol>
    <div class="countdown">
      <span class="label">{clock.label}</span>
      <span role="timer">{clock.time}</span>
      <span class="accent">{clock.blinds ?? clock.next}</span>
      <span class="page muted">{page}</span>
    </div>
  </main>
);

const Break = ({ clock, colourUp, notes, panel }: Of<'break'>): VNode => (
  <main class="halves">
    <div class={notes.length > 2 || notes.join().length > 70 ? 'crowded' : undefined}>
      <Clock clock={clock} />
      {colourUp && (
        <p class="chips" aria-hidden>
          {colourUp.retired.map((chip) => (
            <Chip key={chip.label} {...chip} />
          ))}
          →<Chip {...colourUp.kept} />
        </p>
      )}
      {notes.map((note) => (
        <p key={note} class="note">
          {note}
        </p>
      ))}
    </div>
    {panel && <Panel panel={panel} />}
  </main>
);

const Chip = ({ label, colour }: ChipView): VNode => (
  <span class="chip" style={{ background: CHIP_FACES[colour].face, color: CHIP_FACES[colour].ink }}>
    <Fitted text={label} characters={3} />
  </span>
);

const Notice = ({ label, title, detail, panel }: Of<'notice'>): VNode => (
  <main class="halves">
    <div class="notice">
      <h2 class="label accent">{label}</h2>
      <p class="title">
        <Fitted text={title} characters={40} />
      </p>
      <p>{detail}</p>
    </div>
    {panel && <Panel panel={panel} />}
  </main>
);

const Panel = ({ panel }: { panel: PanelView }): VNode => (
  <section class="panel">
    <h2 class="label cut">{panel.title}</h2>
    {'lines' in panel ? <Lines lines={panel.lines} /> : <img src={panel.picture} alt="" />}
  </section>
);

const Podium = ({ label, steps, others }: Of<'podium'>): VNode => (
  <main class="podium">
    <h2 class="label accent">{label}</h2>
    <ol>
      {steps.map(({ place, players }) => (
        <li key={place} class={`place-${place}${players.length > 1 ? ' shared' : ''}`}>
          {players.map(({ name, prize }, index) => (
            <p key={index}>
              <span class="name">
                <Fitted text={name} characters={players.length > 1 ? 30 : 22} />
              </span>{' '}
              <span class="good">{prize}</span>
            </p>
          ))}
          <div class="step">{place}</div>
        </li>
      ))}
    </ol>
    <p class="others muted">{others}</p>
  </main>
);
