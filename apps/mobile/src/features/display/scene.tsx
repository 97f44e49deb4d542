import { countFromOne } from '@poker/rules';
import type { PanelView, SceneView } from '@poker/words/display';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { FIXED, Row } from '../../ui';
import { Clock, Figure, Lines, Panel, Ruled, Timer } from './parts';
import { Label, useCanvas, Words } from './words';

type Of<Kind extends SceneView['kind']> = Extract<SceneView, { kind: Kind }>;

const CENTRED = { textAlign: 'center' } as const;

export function Scene({ scene }: { scene: SceneView }): ReactNode {
  switch (scene.kind) {
    case 'play':
      return <Play {...scene} />;
    case 'seats':
      return <Seats {...scene} />;
    case 'podium':
      return <Podium {...scene} />;
    case 'break':
      return (
        <Halves panel={scene.panel}>
          <Clock clock={scene.clock} size={7} />
          {scene.notes.map((note) => (
            <Words key={note} size={1.25} numberOfLines={2} style={CENTRED}>
              {note}
            </Words>
          ))}
        </Halves>
      );
    case 'notice':
      return (
        <Halves panel={scene.panel}>
          <Label size={1.1} ink="accent" style={CENTRED}>
            {scene.label}
          </Label>
          <Words size={2.8} fits={36} weight="bold" numberOfLines={4} style={CENTRED}>
            {scene.title}
          </Words>
          {scene.detail && (
            <Words size={1.6} style={CENTRED}>
              {scene.detail}
            </Words>
          )}
        </Halves>
      );
  }
}

function Halves({ panel, children }: { panel: PanelView | null; children: ReactNode }): ReactNode {
  const { rem, isUpright } = useCanvas();
  return (
    <View
      style={{
        flexDirection: isUpright ? 'column' : 'row',
        alignItems: 'center',
        justifyContent: 'center',
        gap: 2 * rem,
      }}
    >
      <View style={{ width: 22 * rem, gap: 0.3 * rem }}>{children}</View>
      {panel && <Panel panel={panel} />}
    </View>
  );
}

function Play({ clock, figures, pool, prizes }: Of<'play'>): ReactNode {
  const { rem, isUpright } = useCanvas();
  const big = <Clock clock={clock} size={8.2} />;
  return (
    <View style={{ gap: 2 * rem }}>
      {isUpright && big}
      <Row style={{ gap: rem, alignItems: isUpright ? 'flex-start' : 'center' }}>
        <View style={{ flex: 1, minWidth: 0, gap: rem }}>
          {figures.map((figure) => (
            <Figure key={figure.label} {...figure} />
          ))}
        </View>
        {!isUpright && big}
        <View style={{ flex: 1, minWidth: 0 }}>
          {pool && <Figure {...pool} isRight />}
          <Lines lines={prizes} size={0.95} />
        </View>
      </Row>
    </View>
  );
}

function Seats({ clock, seats, columns: wanted, page }: Of<'seats'>): ReactNode {
  const { rem, isUpright } = useCanvas();
  const columns = isUpright ? Math.ceil(wanted / 2) : wanted;
  const [rows, size] = [Math.ceil(seats.length / columns), wanted > (isUpright ? 2 : 3) ? 0.9 : 1.2];
  return (
    <View style={{ gap: 0.6 * rem }}>
      <Row style={{ alignItems: 'flex-start', justifyContent: 'center', gap: 1.6 * rem }}>
        {countFromOne(columns).map((column) => (
          <View key={column} style={{ flex: 1, minWidth: 0, maxWidth: 26 * rem }}>
            {seats.slice((column - 1) * rows, column * rows).map(({ name, table, seat }) => (
              <Ruled key={table + seat} size={size}>
                <Words size={size} style={{ flex: 1 }}>
                  {name}
                </Words>
                <Words size={size} ink="accent">
                  {table}
                </Words>
                <Words size={size}>{seat}</Words>
              </Ruled>
            ))}
          </View>
        ))}
      </Row>
      <Row style={{ flexWrap: 'wrap', columnGap: 1.2 * rem }}>
        <Label size={1.1}>{clock.label}</Label>
        <Timer clock={clock} size={2.4} />
        <Words size={1.6} ink="accent" weight="bold" style={{ flexGrow: 1 }}>
          {clock.blinds ?? clock.next ?? ''}
        </Words>
        {page && (
          <Words size={1} ink="muted">
            {page}
          </Words>
        )}
      </Row>
    </View>
  );
}

function Podium({ label, steps, others }: Of<'podium'>): ReactNode {
  const { rem, palette } = useCanvas();
  const isCrowded = steps.some(({ players }) => players.length > 1);
  const leftToRight = [2, 1, 3].flatMap((place) => steps.filter((step) => step.place === place));
  return (
    <View style={{ alignItems: 'center', gap: 0.4 * rem }}>
      <Label size={1} ink="accent">
        {label}
      </Label>
      <Row style={{ alignSelf: 'stretch', alignItems: 'flex-end', justifyContent: 'center', gap: 0.7 * rem }}>
        {leftToRight.map(({ place, players }) => (
          <View key={place} style={{ flex: 1, minWidth: 0, maxWidth: (steps.length > 1 ? 14 : 28) * rem }}>
            {players.map(({ name, prize }, index) => (
              <View key={index}>
                <Words
                  size={place === 1 && players.length === 1 ? 2.2 : 1.4}
                  fits={steps.length > 1 ? 20 : 36}
                  weight="bold"
                  numberOfLines={2}
                  style={CENTRED}
                >
                  {name}
                </Words>
                {prize ? (
                  <Words size={1.2} ink="good" style={CENTRED}>
                    {prize}
                  </Words>
                ) : null}
              </View>
            ))}
            <View
              style={{
                height: (isCrowded ? 5.8 - 0.8 * place : 10 - 2 * place) * rem,
                marginTop: 0.4 * rem,
                borderTopLeftRadius: rem,
                borderTopRightRadius: rem,
                backgroundColor: palette[place === 1 ? 'accent' : 'raised'],
              }}
            >
              <Words size={2.6} weight="bold" style={[CENTRED, place === 1 && { color: FIXED.onBrass }]}>
                {String(place)}
              </Words>
            </View>
          </View>
        ))}
      </Row>
      <Words size={1} ink="muted" weight="regular" numberOfLines={3} style={CENTRED}>
        {others}
      </Words>
    </View>
  );
}
