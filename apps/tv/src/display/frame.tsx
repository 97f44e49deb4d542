import type { Room } from '@poker/rules';
import { type DisplayView, scaleToFit } from '@poker/words/display';
import type { ComponentChildren, VNode } from 'preact';
import { Logo } from '../ui/logo';
import { Scene } from './scene';

interface Props {
  view: DisplayView;
  room: Room;
  /** For the end of the header, and of the footer. */
  button?: ComponentChildren;
  invitation?: ComponentChildren;
}

/** It needs no browser, so the server can draw it too. */
export const Frame = ({ view, room, button, invitation }: Props): VNode => (
  <div class="display">
    <header>
      <Logo room={room} />
      <h1 class="cut">{view.title}</h1>
      <p class="status">{view.status}</p>
      {button}
    </header>
    <Scene scene={view.scene} />
    <footer class={view.strip?.isAlert ? 'alert' : undefined}>
      <Strip view={view} />
      {room.sponsor && <img class="sponsor" src={room.sponsor} alt="" />}
      {invitation}
    </footer>
  </div>
);

function Strip({ view: { strip } }: { view: DisplayView }): VNode {
  const words = `${strip?.label ?? ''}${strip?.text}`;
  // It shrinks to stay on one line, then takes two, and at its smallest three.
  const smallest = words.length > 80 ? 0.57 : 0.72;
  const scale = words.includes('\n') ? smallest : Math.max(smallest, scaleToFit(words, 44));
  return (
    <div class="strip" role="status">
      {strip?.label && <span class="label accent">{strip.label}</span>}
      {strip && <p style={{ fontSize: `${scale}em` }}>{strip.text}</p>}
    </div>
  );
}
