import type { LineView } from '@poker/words/display';
import type { VNode } from 'preact';

export function Lines({ lines }: { lines: LineView[] }): VNode {
  return (
    <ol class="lines">
      {lines.map(({ rank, label, move, value }, index) => (
        <li key={index}>
          {rank && <span class="rank muted">{rank}</span>}
          <span class={rank ? 'cut' : 'cut muted'}>{label}</span>
          {move ? (
            <span class={move > 0 ? 'move good' : 'move bad'}>{move > 0 ? `▲ ${move}` : `▼ ${-move}`}</span>
          ) : null}
          <span class="value">{value}</span>
        </li>
      ))}
    </ol>
  );
}
