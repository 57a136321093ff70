import { Group, Text } from '@mantine/core';
import type { StaffReport } from '@scooter/api/endpoints/reports';
import { REPORT_CATEGORY_NAMES, SEVERITIES } from '@scooter/domain/report';
import type { ReactNode } from 'react';
import { dateTime } from '../../ui/format';
import type { Column } from '../../ui/table';
import { Tag } from '../../ui/tag';
import { PhotoButton } from './photo-button';

export function Problem({ report: { category, note, withdraws } }: { report: StaffReport }): ReactNode {
  return (
    <>
      <Group gap="xs">
        <Text fw={600}>{REPORT_CATEGORY_NAMES[category]}</Text>
        {withdraws && <Tag tone="danger">Withdrawn</Tag>}
        {!withdraws && SEVERITIES[category] === 'safety' && <Tag tone="warning">Not withdrawn</Tag>}
      </Group>
      {note && <Text style={{ whiteSpace: 'pre-line', overflowWrap: 'anywhere' }}>{note}</Text>}
    </>
  );
}

export function ReportPhoto({ report: { photoId, plate, category } }: { report: StaffReport }): ReactNode {
  return photoId && <PhotoButton id={photoId} title={`${plate}: ${REPORT_CATEGORY_NAMES[category]}`} />;
}

export const WHEN: Column<StaffReport> = {
  header: 'When',
  cell: ({ createdAt, cityId }) => dateTime(createdAt, cityId),
};
export const PROBLEM: Column<StaffReport> = {
  header: 'Problem',
  wrap: true,
  cell: (report) => <Problem report={report} />,
};
export const PHOTO: Column<StaffReport> = {
  header: 'Photo',
  actions: true,
  cell: (report) => <ReportPhoto report={report} />,
};
