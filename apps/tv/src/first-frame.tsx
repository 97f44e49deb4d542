import type { Room } from '@poker/rules';
import type { DisplayView } from '@poker/words/display';
import { renderToString } from 'preact-render-to-string';
import { Frame } from './display/frame';
import { coloursOf } from './ui/use-look';

/** For the server, which sends a display already drawn. The script then draws it afresh, and keeps it going. */
// not-words: markup
export const drawPage = (page: string, view: DisplayView, room: Room): string =>
  page
    .replace('<html', `<html class="room" style="${coloursOf(room.look.colour)}"`)
    .replace('<body>', (tag) => tag + renderToString(<Frame view={view} room={room} />));
