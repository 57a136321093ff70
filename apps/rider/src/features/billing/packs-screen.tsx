import type { PackProduct } from '@scooter/api/endpoints/billing';
import { FORM_LIMITS } from '@scooter/domain/form-limits';
import { useQuery } from '@tanstack/react-query';
import { router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { apiQuery } from '../../data/queries';
import { isInDoubt } from '../../data/use-send-once';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { backToMap } from '../../ui/navigation';
import { Row, RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { EmptyView, PendingView } from '../../ui/states';
import { Stepper } from '../../ui/stepper';
import { Balance } from './balance';
import { cardName, cardsQuery } from './cards';
import { PackChoices } from './pack-choices';
import { PayButton } from './pay-button';
import { useOpenPurchaseId, usePackPurchase } from './use-pack-purchase';

export function PacksScreen(): ReactElement {
  const { t } = useTranslation();
  const packs = useQuery(apiQuery('GET /api/v1/packs'));
  const [first] = packs.data ?? [];
  const openId = useOpenPurchaseId();
  if (packs.data && first && openId !== undefined) return <PackShop packs={packs.data} first={first} openId={openId} />;
  return (
    <Screen title={t('money.packs.title')} parent="/menu" hero={<Balance />}>
      {packs.data?.length === 0 ? (
        <EmptyView picture="pack" title={t('money.packs.none')} message={t('money.packs.noneHint')} />
      ) : (
        <PendingView query={packs} />
      )}
    </Screen>
  );
}

interface PackShopProps {
  packs: PackProduct[];
  first: PackProduct;
  openId: string | null;
}

function PackShop({ packs, first, openId }: PackShopProps): ReactElement {
  const { t } = useTranslation();
  const cards = useQuery(cardsQuery);
  const [chosen, setChosen] = useState({ productId: first.id, quantity: 1 });
  const charge = usePackPurchase(openId);

  const { productId, quantity } = charge.result ?? chosen;
  const pack = packs.find(({ id }) => id === productId) ?? first;
  const amountCents = pack.priceCents * quantity;
  const card = cards.data?.find(({ isDefault }) => isDefault);
  // An order that may already be paid stays as it is until that is known.
  const locked = charge.busy || (charge.error !== null && isInDoubt(charge.error));
  const choose = (change: Partial<typeof chosen>): void => {
    if (locked) return;
    charge.reset();
    setChosen({ productId, quantity, ...change });
  };

  function footer(): ReactElement {
    // Pay goes away once it has worked, so that a double tap cannot buy twice.
    if (charge.result?.state === 'paid') {
      return (
        <>
          <Banner
            tone="good"
            title={t('money.minutesAdded', { count: charge.result.minutes })}
            action={{ label: t('money.packs.buyMore'), onPress: charge.reset }}
          />
          <Button label={t('common.backToMap')} onPress={backToMap} />
        </>
      );
    }
    if (cards.data && !card)
      return <Button icon="plus" label={t('money.cards.add')} onPress={() => router.push('/add-card')} />;
    const order = { productId: pack.id, quantity, expectedAmountCents: amountCents };
    return <PayButton charge={charge} order={order} amountCents={amountCents} />;
  }

  return (
    <Screen title={t('money.packs.title')} parent="/menu" hero={<Balance />} footer={footer()}>
      <PackChoices packs={packs} chosen={pack} onChoose={(id) => choose({ productId: id })} />
      <Stepper
        label={t('money.packs.quantity')}
        detail={t('money.packs.youGet', { count: pack.minutes * quantity })}
        value={quantity}
        {...FORM_LIMITS.packQuantity}
        disabled={locked}
        onChange={(value) => choose({ quantity: value })}
      />
      {card && (
        <RowGroup>
          <Row
            icon="card"
            title={t('money.packs.payWith')}
            value={cardName(card)}
            onPress={() => router.push('/payment-methods')}
          />
        </RowGroup>
      )}
    </Screen>
  );
}
