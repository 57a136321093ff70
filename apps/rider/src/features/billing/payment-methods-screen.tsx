import type { PaymentMethod } from '@scooter/api/endpoints/billing';
import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { api } from '../../data/api';
import { useMe } from '../../data/me';
import { formatMoney } from '../../locales/format';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { backToMap } from '../../ui/navigation';
import { Row, RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { EmptyView, PendingView } from '../../ui/states';
import { Tag } from '../../ui/tag';
import { Text } from '../../ui/text';
import { CardDialog } from './card-dialog';
import { cardName, cardsQuery } from './cards';
import { PayButton } from './pay-button';
import { useCharge } from './use-charge';

const addCard = (): void => router.push('/add-card');

/** The rider's cards, and the place where a failed charge is paid. */
export function PaymentMethodsScreen(): ReactElement {
  const { t } = useTranslation();
  const { debtCents } = useMe();
  const cards = useQuery(cardsQuery);
  const [opened, setOpened] = useState<PaymentMethod | null>(null);
  const charge = useCharge({
    create: (id, _order: null) => api('POST /api/v1/payments', { body: { id } }),
    read: (id) => api('GET /api/v1/payments/:id', { params: { id } }),
  });
  const paid = charge.state === 'paid';
  const owedCents = paid ? 0 : debtCents || (charge.result?.amountCents ?? 0);
  const paying = owedCents > 0 && cards.data?.length !== 0;

  function footer(): ReactElement {
    if (paying) return <PayButton charge={charge} order={null} amountCents={owedCents} />;
    if (paid) return <Button label={t('common.backToMap')} onPress={backToMap} />;
    return <Button icon="plus" label={t('money.cards.add')} onPress={addCard} />;
  }

  return (
    <Screen
      title={t('money.cards.title')}
      parent="/menu"
      hero={owedCents > 0 && <Debt cents={owedCents} />}
      footer={footer()}
    >
      {paid && <Banner tone="good" title={t('money.debt.paid')} />}
      {!cards.data && <PendingView query={cards} />}
      {cards.data?.length === 0 && (
        <EmptyView picture="card" title={t('money.cards.none')} message={t('money.cards.noneHint')} />
      )}
      {cards.data && cards.data.length > 0 && (
        <>
          <RowGroup heading={t('money.cards.heading')}>
            {cards.data.map((card) => (
              <Row
                key={card.id}
                icon="card"
                title={cardName(card)}
                value={card.isDefault && <Tag tone="good" label={t('money.cards.default')} />}
                onPress={() => {
                  if (charge.state === 'failed') charge.reset();
                  setOpened(card);
                }}
              />
            ))}
            {(paying || paid) && charge.state !== 'failed' && (
              <Row icon="plus" title={t('money.cards.add')} onPress={addCard} />
            )}
          </RowGroup>
          <Text variant="small" tone="muted">
            {t('money.cards.hint')}
          </Text>
        </>
      )}
      {opened && <CardDialog card={opened} onClose={() => setOpened(null)} />}
    </Screen>
  );
}

function Debt({ cents }: { cents: number }): ReactElement {
  const { t } = useTranslation();
  return (
    <View accessible>
      <Text variant="label" tone="danger">
        {t('money.debt.title')}
      </Text>
      <Text variant="figure" size={56}>
        {formatMoney(cents)}
      </Text>
      <Text variant="small" tone="muted">
        {t('money.debt.hint')}
      </Text>
    </View>
  );
}
