import { t } from '@poker/words';
import { DataSet, englishDataset, englishRecommendedTransformers, RegExpMatcher } from 'obscenity';
import { Refused } from '../../refused';

// not-words: a word list
const MILD_SWEARING = 'arse ass bastard bitch bollocks boob piss prick shit tit turd';
/** Also people's names, names for hands and games, or everyday words in another language. */
// not-words: a word list
const HARMLESS_TOO = 'abeed abo cock cum dick dyke hooker kike negro retard scat semen sex';
const ALLOWED = new Set(`${MILD_SWEARING} ${HARMLESS_TOO}`.split(' '));
/** Words that the library takes for others. */
const LOOKALIKE = /^(annals?|bestial(ly)?|fagin|feck|niggard|rapp.*)$/i;

const matcher = new RegExpMatcher({
  ...new DataSet<{ originalWord: string }>()
    .addAll(englishDataset)
    .removePhrasesIf(({ metadata }) => ALLOWED.has(metadata?.originalWord ?? ''))
    .build(),
  ...englishRecommendedTransformers,
});

/** What may stand around a match in its word. Anything else makes it another word, such as a surname. */
const BEGINNING = /^(mother)?$/i;
const ENDING = /^(\p{L}?(e?s|e?d|e?rs?|ing?|y|ots?)|e|)$/iu;

function objectionableWordIn(text: string): string | undefined {
  for (const { startIndex, endIndex } of matcher.getAllMatches(text)) {
    const found = text.slice(startIndex, endIndex + 1);
    const [before = ''] = text.slice(0, startIndex).match(/\p{L}*$/u) ?? [];
    const [after = ''] = text.slice(endIndex + 1).match(/^\p{L}*/u) ?? [];
    const word = before + found + after;
    if (BEGINNING.test(before) && ENDING.test(after) && !LOOKALIKE.test(word)) return word;
  }
  return undefined;
}

/** Turns down slurs and strong or sexual language in English. Nothing is starred out, so what is stored is what was typed. */
export function refuseObjectionable(texts: string[]): void {
  const word = objectionableWordIn(texts.join('\n'));
  if (word)
    throw new Refused(400, 'objectionable', () => t('“{word}” is not allowed in chat. Say it another way.', { word }));
}
