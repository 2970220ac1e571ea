import type { ComponentChildren } from 'preact';
import type { Description, Tone } from '../scans/describeScan.ts';

const ICONS: Record<Tone | 'idle', string> = {
  granted: 'M12 1.5a10.5 10.5 0 1 0 0 21 10.5 10.5 0 0 0 0-21zM7 12.5l3.5 3.5 6.5-7.5',
  refused: 'M7.7 1.5h8.6l6.2 6.2v8.6l-6.2 6.2H7.7l-6.2-6.2V7.7zM8.5 8.5l7 7m0-7-7 7',
  caution: 'M12 2.5 22.5 21h-21zM12 9.5v5m0 3v.01',
  idle: 'M2 7V4a2 2 0 0 1 2-2h3m10 0h3a2 2 0 0 1 2 2v3m0 10v3a2 2 0 0 1-2 2h-3M7 22H4a2 2 0 0 1-2-2v-3M7 7h3.5v3.5H7zm6.5 0H17v3.5h-3.5zM7 13.5h3.5V17H7zm6.5 0v.01M17 17v.01m0-3.5v.01M13.5 17v.01',
};

interface ResultPanelProps extends Partial<Omit<Description, 'tone'>> {
  tone: Tone | 'idle';
  children?: ComponentChildren;
}

/** Large enough to read from across the hall. */
export function ResultPanel({ tone, title, name, facts = [], advice, forecast, children }: ResultPanelProps) {
  return (
    <div class={`result ${tone}`}>
      <div class="result-heading">
        <svg viewBox="0 0 24 24" aria-hidden="true">
          <path d={ICONS[tone]} />
        </svg>
        <p class="result-title">{title}</p>
      </div>
      {name && <p class="result-name">{name}</p>}
      {facts.length > 0 && (
        <ul class="result-facts" data-forecast={forecast}>
          {facts.map(fact => (
            <li>{fact}</li>
          ))}
        </ul>
      )}
      {advice && <p class="result-advice">{advice}</p>}
      {children}
    </div>
  );
}
