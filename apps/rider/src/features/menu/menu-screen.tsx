import { useMutation } from '@tanstack/react-query';
import { type Href, router } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useMe } from '../../data/me';
import { signOut } from '../../data/session';
import { Button } from '../../ui/button';
import { Dialog } from '../../ui/dialog';
import { MopedDrawing } from '../../ui/moped-drawing';
import { backToMap } from '../../ui/navigation';
import { Row, RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { Tag } from '../../ui/tag';
import { Text } from '../../ui/text';
import { space, useTheme } from '../../ui/theme';
import { STANDING_TONES, standingOf } from '../account/standing';
import { DebtBanner } from '../billing/debt-banner';
import { unregisterFromPushes } from '../device/push-registration';

const opens = (path: Href) => (): void => router.push(path);

export function MenuScreen(): ReactElement {
  const { t } = useTranslation();
  const rider = useMe();
  const [warning, setWarning] = useState(false);
  const leave = useMutation({ mutationFn: () => unregisterFromPushes().finally(signOut) });
  const renting = Boolean(rider.reservation ?? rider.trip);
  const balance = <Text variant="figure">{t('common.minutes', { count: rider.packMinutes })}</Text>;

  return (
    <Screen title={t('account.menu.title')} hero={<RiderCard />}>
      <DebtBanner />
      <RowGroup>
        <Row icon="person" title={t('account.profile.title')} onPress={opens('/profile')} />
        <Row icon="card" title={t('money.cards.title')} onPress={opens('/payment-methods')} />
        <Row icon="pack" title={t('money.packs.title')} value={balance} onPress={opens('/packs')} />
        <Row icon="tag" title={t('money.promos.title')} onPress={opens('/promo-codes')} />
      </RowGroup>
      <RowGroup>
        <Row icon="route" title={t('account.trips.title')} onPress={opens('/trips')} />
        <Row icon="receipt" title={t('money.receipts.title')} onPress={opens('/receipts')} />
        <Row icon="help" title={t('help.title')} onPress={opens('/help')} />
      </RowGroup>
      <RowGroup>
        <Row
          icon="signOut"
          title={t('account.menu.signOut')}
          endIcon={null}
          onPress={() => (renting ? setWarning(true) : leave.mutate())}
        />
        <Row danger icon="trash" title={t('account.deletion.title')} onPress={opens('/delete-account')} />
      </RowGroup>
      {warning && (
        <Dialog
          title={t('account.menu.signOut')}
          message={t('account.menu.rentalGoesOn')}
          onClose={() => setWarning(false)}
        >
          <Button label={t('common.backToMap')} onPress={backToMap} />
          <Button kind="danger" label={t('account.menu.signOut')} busy={leave.isPending} onPress={leave.mutate} />
        </Dialog>
      )}
    </Screen>
  );
}

function RiderCard(): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const rider = useMe();
  const standing = standingOf(rider);
  return (
    <View style={styles.card}>
      <View style={styles.words}>
        <Text variant="strong" size={20} numberOfLines={2} style={styles.name}>
          {rider.name ?? rider.email}
        </Text>
        <Text variant="small" tone="muted">
          {t(`common.cities.${rider.cityId}`)}
        </Text>
        <Tag tone={STANDING_TONES[standing]} label={t(`account.status.${standing}`)} />
      </View>
      <MopedDrawing width={112} ground={colors.asphalt} />
    </View>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'flex-end', gap: space.md },
  words: { flex: 1, alignItems: 'flex-start', gap: space.xs },
  name: { alignSelf: 'stretch' },
});
