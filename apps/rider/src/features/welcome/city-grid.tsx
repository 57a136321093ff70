import { CITY_IDS, type CityId } from '@scooter/cities/city';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View } from 'react-native';
import { useCities } from '../../data/cities';
import { formatMoney } from '../../locales/format';
import { FieldNote } from '../../ui/field';
import { Heading } from '../../ui/row';
import { Text } from '../../ui/text';
import { OnAsphalt, size, space, useTheme } from '../../ui/theme';

interface CityGridProps {
  heading: string;
  /** When given, the cities are a choice of one. Null while none is chosen. */
  chosen?: CityId | null;
  error?: string;
  onPress: (cityId: CityId) => void;
}

export function CityGrid({ heading, chosen, error, onPress }: CityGridProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const cities = useCities().data;
  const isChoice = chosen !== undefined;
  return (
    <View style={styles.section}>
      <Heading>{heading}</Heading>
      <View role={isChoice ? 'radiogroup' : 'group'} aria-label={heading} style={styles.grid}>
        {CITY_IDS.map((id) => {
          const cents = cities?.find((city) => city.id === id)?.pricePerMinuteCents;
          const checked = id === chosen;
          return (
            <Pressable
              key={id}
              role={isChoice ? 'radio' : 'button'}
              aria-checked={isChoice ? checked : undefined}
              onPress={() => onPress(id)}
              style={({ pressed }) => [
                styles.city,
                { borderColor: colors.line, backgroundColor: pressed ? colors.raised : colors.surface },
                checked && { borderColor: colors.ink, backgroundColor: colors.asphalt },
              ]}
            >
              <OnAsphalt value={checked}>
                <Text variant="action" size={18} tone={checked ? 'lime' : 'ink'}>
                  {t(`common.cities.${id}`)}
                </Text>
                <Text variant="small" tone="muted">
                  {cents === undefined ? ' ' : t('map.perMinute', { price: formatMoney(cents) })}
                </Text>
              </OnAsphalt>
            </Pressable>
          );
        })}
      </View>
      <FieldNote error={error} />
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.sm },
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs },
  city: { flexGrow: 1, flexBasis: '30%', minWidth: 100, minHeight: size.row, padding: space.sm, borderWidth: 1 },
});
