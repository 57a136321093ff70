import { Button } from '@mantine/core';
import type { PromoState } from '@scooter/domain/promo';
import type { ReactNode } from 'react';
import { useAddress } from '../../data/address';
import { useHasRole, useStaff } from '../../data/session';
import { DialogButton } from '../../ui/dialog-button';
import { calendarDay, cityName, dateTime, number, sentence } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { Tag, type Tone } from '../../ui/tag';
import { AddPromoDialog, EditPromoDialog } from './promo-dialogs';

const TONES: Record<PromoState, Tone> = { live: 'good', stopped: 'plain', expired: 'plain', used_up: 'warning' };

function Uses({ code, onClose }: { code: string; onClose: () => void }): ReactNode {
  return (
    <PagedList
      title={`Uses of ${code}`}
      label={`Uses of ${code}`}
      route="GET /api/v1/staff/promo-codes/:code/uses"
      params={{ code }}
      pageSize={10}
      actions={
        <Button variant="subtle" onClick={onClose}>
          Hide
        </Button>
      }
      empty={{ title: 'Nobody in your cities has used it yet' }}
      rowKey={(use) => use.riderId}
      rowLink={(use) => `/riders/${use.riderId}`}
      columns={[
        { header: 'Rider', wrap: true, cell: (use) => use.name ?? 'No name yet' },
        { header: 'City', cell: (use) => cityName(use.cityId) },
        { header: 'When', cell: (use) => dateTime(use.redeemedAt, use.cityId) },
        { header: 'Has ridden since', cell: (use) => (use.hasRidden ? 'Yes' : 'Not yet') },
        { header: 'Minutes', numeric: true, cell: (use) => number(use.bonusMinutes) },
      ]}
    />
  );
}

export default function PromosPage(): ReactNode {
  const [{ code }, change] = useAddress();
  const worksEverywhere = useStaff().cityIds === null;
  const canEdit = useHasRole('operations') && worksEverywhere;
  return (
    <Page
      title="Promo codes"
      subtitle="A code works in every city"
      actions={
        canEdit && (
          <DialogButton variant="filled" dialog={(close) => <AddPromoDialog onClose={close} />}>
            Add a code
          </DialogButton>
        )
      }
    >
      <PagedList
        label="Promo codes"
        route="GET /api/v1/staff/promo-codes"
        exportRoute="GET /api/v1/staff/promo-codes.csv"
        filters={[{ kind: 'search', label: 'Code' }]}
        pageSize={10}
        empty={{ title: 'No promo codes yet', hint: 'A code gives free minutes to each rider who enters it.' }}
        rowKey={(promo) => promo.code}
        currentKey={code}
        onOpen={(promo) => change({ code: promo.code })}
        columns={[
          { header: 'Code', wrap: true, cell: (promo) => promo.code },
          { header: 'State', cell: ({ state }) => <Tag tone={TONES[state]}>{sentence(state)}</Tag> },
          { header: 'For', minor: true, cell: (promo) => (promo.newUsersOnly ? 'New riders' : 'Every rider') },
          { header: 'Last day', cell: (promo) => calendarDay(promo.validUntil) },
          { header: 'Minutes', numeric: true, cell: (promo) => number(promo.bonusMinutes) },
          { header: 'Used', numeric: true, cell: (promo) => `${number(promo.uses)} of ${number(promo.maxUses)}` },
          {
            header: 'Actions',
            actions: true,
            cell: (promo) =>
              canEdit && (
                <DialogButton
                  variant="subtle"
                  aria-label={`Edit ${promo.code}`}
                  dialog={(close) => <EditPromoDialog promo={promo} onClose={close} />}
                >
                  Edit
                </DialogButton>
              ),
          },
        ]}
      />
      {code && <Uses key={code} code={code} onClose={() => change({ code: undefined })} />}
    </Page>
  );
}
