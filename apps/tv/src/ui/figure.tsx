import type { FigureView } from '@poker/words/display';
import type { VNode } from 'preact';
import { Fitted } from './fitted';

export const Figure = ({ label, value, aside }: FigureView): VNode => (
  <div class="figure">
    <h2 class="label">{label}</h2>
    <p class="amount">
      <Fitted text={value} characters={9} />
    </p>
    {aside && <p class="aside muted">{aside}</p>}
  </div>
);
