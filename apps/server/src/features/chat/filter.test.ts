import { expect, test } from 'vitest';
import { refuseObjectionable } from './filter';

test.each([
  'He flopped the nuts and the donkey sucked out on the river',
  'Shit, that was a bad beat. What an ass of a card, the river is a bitch',
  'Pocket hookers again! Fish hooks, ducks, cowboys, Big Slick, Dolly Parton',
  'She rapped the table, one for the annals',
  'Shove, jam, cooler, straddle, gutshot, backdoor, wet board, big stack bully',
  'My analysis: 4455 is a fold, 717 chips left, AKs v 55, 3-bet to 8008, A55 flop',
  'Dick van Dyke, Hancock, Cockburn, Kike, Fagan, Fagin, Negreanu, Cummings, Wankel, Analise, Anushka, Fukuda',
  'Phuket Open, Scunthorpe, Penistone, Essex, Nigeria, Montenegro, cocktails and grapes',
  'Je suis en retard. Wir spielen Skat. La ficha negra. Sex spelare kvar',
])('%s is let through', (text) => {
  expect(() => refuseObjectionable([text])).not.toThrow();
});

test.each([
  ['fuck you', 'fuck'],
  ['You FUCKING donkey', 'FUCKING'],
  ['what a motherfucker!', 'motherfucker'],
  ['fuuuuck', 'fuuuuck'],
  ['you wh0re', 'wh0re'],
  ['Scunthorpe cunts', 'cunts'],
  ['faggot', 'faggot'],
])('%s is refused, naming %s', (text, word) => {
  expect(() => refuseObjectionable(['Fine', text])).toThrow(`“${word}” is not allowed`);
});
