import { Box, type BoxProps, Group, Title } from '@mantine/core';
import { type ReactNode, useId } from 'react';
import classes from './ui.module.css';

interface PanelProps extends BoxProps {
  title?: string;
  actions?: ReactNode;
  /** No padding, for a table or a map. */
  flush?: boolean;
  children: ReactNode;
}

export function Panel({ title, actions, flush, children, ...box }: PanelProps): ReactNode {
  const titleId = useId();
  return (
    <Box
      component="section"
      className={classes.panel}
      aria-labelledby={title && titleId}
      data-flush={flush || undefined}
      {...box}
    >
      {title && (
        <div className={classes.panelHead}>
          <Title order={2} id={titleId}>
            {title}
          </Title>
          {actions && <Group gap="xs">{actions}</Group>}
        </div>
      )}
      {flush ? children : <Box p="md">{children}</Box>}
    </Box>
  );
}
