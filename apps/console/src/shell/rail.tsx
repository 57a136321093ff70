import { hasRole } from '@scooter/domain/staff';
import { Link } from '@tanstack/react-router';
import { LogOut } from 'lucide-react';
import type { ReactNode } from 'react';
import { api, forgetSession } from '../data/api';
import { useAttention } from '../data/attention';
import { useStaff } from '../data/session';
import { useAction } from '../data/use-action';
import { number, sentence } from '../ui/format';
import { AREA_GROUPS, type Area, homeOf } from './areas';
import classes from './shell.module.css';

export function Rail({ onNavigate }: { onNavigate: () => void }): ReactNode {
  const staff = useStaff();
  const attention = useAttention().data;
  const signOut = useAction(() => api('DELETE /api/v1/staff/session').then(forgetSession));

  function entry(area: Area): ReactNode {
    const waiting = attention?.find(({ kind }) => kind === area.waiting)?.count;
    return (
      <Link
        key={area.label}
        to={homeOf(area)}
        className={classes.entry}
        activeOptions={{ includeSearch: false }}
        onClick={onNavigate}
      >
        <area.icon size={17} />
        {area.label}
        {waiting ? <span className={classes.count}>{number(waiting)}</span> : null}
      </Link>
    );
  }

  return (
    <nav className={classes.rail} aria-label="Areas">
      <div className={classes.groups}>
        {Object.entries(AREA_GROUPS).map(([group, areas]) => {
          const entries = areas.filter((area) => hasRole(staff, area.roles));
          return (
            entries.length > 0 && (
              <div key={group} className={classes.group}>
                {entries.map(entry)}
              </div>
            )
          );
        })}
      </div>
      <div className={classes.foot}>
        <Link to="/account" className={classes.me} onClick={onNavigate}>
          <strong>{staff.name}</strong>
          {sentence(staff.role)}
        </Link>
        <button
          type="button"
          className={classes.signOut}
          aria-label="Sign out"
          title="Sign out"
          onClick={() => signOut.mutate()}
        >
          <LogOut size={17} />
        </button>
      </div>
    </nav>
  );
}
