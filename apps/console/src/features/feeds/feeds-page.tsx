import { Button } from '@mantine/core';
import type { FeedToken } from '@scooter/api/endpoints/feeds';
import { type ReactNode, useState } from 'react';
import { useNow } from '../../data/session';
import { DialogButton } from '../../ui/dialog-button';
import { ago, cityName, date } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { SecretDialog } from '../../ui/secret-dialog';
import { Tag } from '../../ui/tag';
import { Addresses } from './addresses';
import { IssueDialog, type IssuedToken, RevokeDialog } from './token-dialogs';

export default function FeedsPage(): ReactNode {
  const now = useNow();
  const [issued, setIssued] = useState<IssuedToken | null>(null);
  const [revoking, setRevoking] = useState<FeedToken | null>(null);
  return (
    <Page
      title="City feeds"
      actions={
        <DialogButton variant="filled" dialog={(close) => <IssueDialog onClose={close} onIssued={setIssued} />}>
          Issue a token
        </DialogButton>
      }
    >
      <PagedList
        title="MDS tokens"
        label="MDS tokens"
        route="GET /api/v1/staff/feed-tokens"
        pageSize={10}
        empty={{ title: 'No token yet', hint: 'Issue one when a city asks for trips and vehicle events.' }}
        rowKey={(token) => token.id}
        columns={[
          { header: 'Holder', wrap: true, cell: (token) => <strong>{token.holder}</strong> },
          { header: 'City', cell: (token) => cityName(token.cityId) },
          { header: 'State', cell: (token) => (token.revokedAt ? <Tag>Revoked</Tag> : <Tag tone="good">Valid</Tag>) },
          {
            header: 'Issued',
            minor: true,
            cell: (token) => `${date(token.issuedAt, token.cityId)} by ${token.issuedBy}`,
          },
          { header: 'Last used', cell: (token) => (token.lastUsedAt ? ago(token.lastUsedAt, now) : 'Never') },
          {
            header: 'Actions',
            actions: true,
            cell: (token) =>
              !token.revokedAt && (
                <Button variant="subtle" onClick={() => setRevoking(token)}>
                  Revoke
                </Button>
              ),
          },
        ]}
      />
      <Addresses />
      {issued && (
        <SecretDialog
          title={`The token for ${cityName(issued.cityId)}`}
          secret={issued.secret}
          onClose={() => setIssued(null)}
        >
          Give this to {issued.holder}, with the MDS address.
        </SecretDialog>
      )}
      {revoking && <RevokeDialog token={revoking} onClose={() => setRevoking(null)} />}
    </Page>
  );
}
