import { t } from '@poker/words';
import type { LineView } from '@poker/words/display';
import type { VNode } from 'preact';
import { Lines } from '../ui/lines';

const LINES_AT_FIRST = 10;

export const LongLines = ({ lines, atFirst = LINES_AT_FIRST }: { lines: LineView[]; atFirst?: number }): VNode => (
  <>
    <Lines lines={lines.slice(0, atFirst)} />
    {lines.length > atFirst && (
      <details class="rest">
        <summary class="accent">{t('Show the rest')}</summary>
        <Lines lines={lines.slice(atFirst)} />
      </details>
    )}
  </>
);
