import { Button } from '@mantine/core';
import { pathOf } from '@scooter/api/client';
import { Download } from 'lucide-react';
import type { ReactNode } from 'react';
import type { ReadRoute } from '../data/use-api';

interface ExportButtonProps {
  route: ReadRoute;
  params?: Record<string, string>;
  query: Record<string, unknown>;
}

export function ExportButton({ route, ...input }: ExportButtonProps): ReactNode {
  return (
    <Button component="a" href={pathOf(route, input)} download variant="subtle" leftSection={<Download size={16} />}>
      Export CSV
    </Button>
  );
}
