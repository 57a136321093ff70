import { Group, Text, Title } from '@mantine/core';
import { useDocumentTitle } from '@mantine/hooks';
import { Link, useLocation } from '@tanstack/react-router';
import { ChevronLeft } from 'lucide-react';
import { type ReactNode, useEffect } from 'react';
import classes from './ui.module.css';

interface PageProps {
  title: string;
  /** Beside the title: the city, if the page follows the picker, or a state. */
  subtitle?: ReactNode;
  back?: { to: string; label: string };
  actions?: ReactNode;
  /** Takes the window's height and does not scroll, for maps and inboxes. */
  fill?: boolean;
  children: ReactNode;
}

/** So that the way back to a list leads to it as it was filtered. */
const lastFilters = new Map<string, object>();

export function Page({ title, subtitle, back, actions, fill, children }: PageProps): ReactNode {
  useDocumentTitle(`${title} · Operations console`);
  const { pathname, search } = useLocation();
  useEffect(() => {
    const { city: _, ...filters } = search;
    lastFilters.set(pathname, filters);
  }, [pathname, search]);
  return (
    <div className={classes.page} data-fill={fill || undefined}>
      <header>
        {back && (
          <Link to={back.to} search={lastFilters.get(back.to)} className={classes.back} activeOptions={{ exact: true }}>
            <ChevronLeft size={16} />
            {back.label}
          </Link>
        )}
        <Group justify="space-between" mih={36} gap="sm">
          <Group gap="sm" miw={0}>
            <Title style={{ overflowWrap: 'anywhere' }}>{title}</Title>
            {subtitle && (
              <Text component="div" c="dimmed">
                {subtitle}
              </Text>
            )}
          </Group>
          {actions && <Group gap="xs">{actions}</Group>}
        </Group>
      </header>
      {children}
    </div>
  );
}
