import type { Receipt } from '@scooter/api/endpoints/billing';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import { formatDate, formatMoney } from '../../locales/format';
import { Row } from '../../ui/row';
import { ErrorBanner } from '../../ui/states';
import { Text } from '../../ui/text';
import { useTheme } from '../../ui/theme';
import { useOpenReceipt } from './use-open-receipt';

/** A word joiner after each hyphen keeps the number on one line. */
const unbroken = (number: string): string => number.replaceAll('-', '-\u2060');

export function ReceiptRow({ receipt }: { receipt: Receipt }): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const open = useOpenReceipt();
  const amount = formatMoney(receipt.kind === 'refund' ? -receipt.amountCents : receipt.amountCents);
  return (
    <>
      <Row
        title={t(`money.receipts.kinds.${receipt.kind}`)}
        detail={`${formatDate(receipt.issuedAt)} · ${unbroken(receipt.number)}`}
        value={
          open.isPending ? <ActivityIndicator aria-hidden color={colors.ink} /> : <Text variant="figure">{amount}</Text>
        }
        endIcon="download"
        onPress={() => open.isPending || open.mutate(receipt)}
      />
      <ErrorBanner error={open.error} />
    </>
  );
}
