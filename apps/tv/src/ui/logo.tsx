import { initialsOf, type Room } from '@poker/rules';
import type { VNode } from 'preact';

export const Logo = ({ room: { logo, clubName } }: { room: Room }): VNode =>
  logo ? (
    <img class="logo" src={logo} alt="" />
  ) : (
    <span class="logo" aria-hidden>
      {initialsOf(clubName)}
    </span>
  );
