import { initialsOf, type Room } from '@poker/rules';
import type { VNode } from 'preact';

export const Logo = ({ room: { logo, clubName } }: { room: Pick<Room, 'logo' | 'clubName'> }): VNode =>
  logo ? (
    <img class="logo" src={logo} alt="" />
  ) : (
    <span class="logo" aria-hidden>
      {initialsOf(clubName)}
    </span>
  );
