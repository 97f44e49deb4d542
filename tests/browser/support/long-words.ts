import { extractMessages } from '../../../scripts/words/extract';
import { sourcesOf } from '../../../scripts/words/sources';

const FILLER = 'ẋ';

/** The English, 40% longer. The filler lengthens its last word, as German would, and then makes words of its own. */
function lengthened(english) {
  if (/selectordinal/.test(english)) return english;
  const { length } = english.replace(/\{.*\}/, '1234').replace(/<.*?>/g, '');
  return english + FILLER.repeat(Math.round(0.4 * length)).replace(/.{6}(?=.)/g, '$& ');
}

/** A phone whose "German" is such English. */
export const LONG_WORDS = {
  locale: 'de-DE',
  viewport: { width: 320, height: 640 },
  prepare(page) {
    const catalogue = Object.fromEntries(
      [...extractMessages(sourcesOf('app')).messages].map(([key, english]) => [key, lengthened(english)]),
    );
    return page.route(/\/de-\w+\.js$/, async (route) => {
      // The chunk is a module whose last call gives its id.
      const [id] = (await (await route.fetch()).text()).match(/,\d+,\[\]\);?\s*$/);
      await route.fulfill({
        contentType: 'text/javascript',
        body: `__d((g,r,i,a,m)=>{m.exports=${JSON.stringify(catalogue)}}${id}`,
      });
    });
  },
};

/** A control's name may be two messages, with a colon between. */
export function lengthenedName(name) {
  if (typeof name !== 'string') return name;
  const parts = name.split(':').map((part) => `${part.replace(/[^\w ]/g, '\\$&')}[ ${FILLER}]*`);
  return new RegExp(`^${parts.join(':')}$`);
}

/** Our own text that is cut short. A long name may be. */
export const cutText = (page) =>
  page.evaluate(
    (filler) =>
      [...document.querySelectorAll('[dir=auto]')]
        .filter((element) => element.checkVisibility() && element.textContent.includes(filler))
        .filter((element) => getComputedStyle(element).overflowX !== 'visible')
        .filter(
          (element) => element.scrollWidth > element.clientWidth + 1 || element.scrollHeight > element.clientHeight + 4,
        )
        .map(({ textContent }) => `Cut: ${textContent}`),
    FILLER,
  );
