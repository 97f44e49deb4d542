import type { VNode } from 'preact';
import { useEffect, useState } from 'preact/hooks';

export function QrCode({ url, label }: { url: string; label: string }): VNode {
  const [rows, setRows] = useState<boolean[][]>([]);
  useEffect(() => void import('uqr').then(({ encode }) => setRows(encode(url, { border: 2 }).data)), [url]);
  const path = rows.map((row, y) => row.map((isDark, x) => (isDark ? `M${x} ${y}h1v1h-1z` : '')).join('')).join('');
  return (
    <svg class="qr" role="img" aria-label={label} viewBox={`0 0 ${rows.length} ${rows.length}`}>
      <path d={path} shape-rendering="crispEdges" />
    </svg>
  );
}
