import { expect, test } from 'vitest';
import { readHistoryFile } from './read';

test.each([
  ['French', 'Résultats du 1er mai 2026\nClassement;Nom;Prénom;Gains\n1er;Roy;Jo;40\n2ème;Lind;Jo;'],
  ['Spanish', 'Resultados del 1 de mayo de 2026\nPuesto;Nombre;Apellidos;Premio\n1.º;Jo;Roy;40\n2.º;Jo;Lind;'],
  ['Portuguese', '1º de maio de 2026\n1º Jo Roy - 40 €\n2º Jo Lind'],
  ['Italian', 'Data;Giocatore;Posizione;Vincita\n1 maggio 2026;Jo Roy;1°;40\n;Jo Lind;2°;'],
  ['Dutch', 'Uitslag van 1 mei 2026\nPlaats;Naam;Voornaam;Prijs\n1e;Jo Roy;Jo;40\n2e;Jo Lind;Jo;'],
  ['Swedish', 'Datum;Placering;Spelare;Vinst\n1 maj 2026;1:a;Jo Roy;40\n;2:a;Jo Lind;'],
  ['Polish', 'Wyniki z 1 maja 2026\nMiejsce;Imię;Nazwisko;Nagroda\n1.;Jo;Roy;40\n2.;Jo;Lind;'],
  ['German', 'Ergebnis vom 1. Mai 2026\nPlatz;Name;Vorname;Gewinn\n1.;Roy;Jo;40\n2.;Lind;Jo;'],
])('a night in %s reads as in English', async (_, file) => {
  expect((await readHistoryFile(Buffer.from(file), { name: '' })).tournaments).toMatchObject([
    {
      date: '2026-05-01',
      results: [
        { name: 'Jo Roy', place: 1, winnings: 4000 },
        { name: 'Jo Lind', place: 2, winnings: 0 },
      ],
    },
  ]);
});
