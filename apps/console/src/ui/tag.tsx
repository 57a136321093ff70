import type { ReactNode } from 'react';
import classes from './ui.module.css';

export type Tone = 'plain' | 'good' | 'busy' | 'warning' | 'danger';

interface Toned {
  tone?: Tone;
  children: ReactNode;
}

const toned = (base: string | undefined, tone: Tone): string => `${base} ${classes[tone] ?? ''}`;

/** A state, in a word or two. */
export function Tag({ tone = 'plain', children }: Toned): ReactNode {
  return (
    <span className={toned(classes.tag, tone)} data-tag>
      {children}
    </span>
  );
}

/** A sentence that must not be missed. */
export function Notice({ tone = 'plain', children }: Toned): ReactNode {
  return (
    <div className={toned(classes.notice, tone)} role={tone === 'danger' ? 'alert' : 'status'}>
      {children}
    </div>
  );
}

export function Plate({ children }: { children: string }): ReactNode {
  return <span className={classes.plate}>{children}</span>;
}
