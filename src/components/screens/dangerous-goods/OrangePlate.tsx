import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '@/components/ui/locale/useStrings';
import { Text } from '@/components/ui/theme/Text';
import { palettes, radius, space } from '@/components/ui/theme/theme';
import { dangerousGoodsStrings } from '@/libs/i18n/dangerous-goods/dangerousGoods';

/** As on the vehicle: the hazard number over the UN number. */
export function OrangePlate({ un, hazard }: { un: string; hazard: string }): ReactNode {
  const t = useStrings(dangerousGoodsStrings);
  return (
    <View accessible role="img" aria-label={t.plate(un, hazard)} style={styles.plate}>
      {!!hazard && (
        <Text variant="heading" tabular center style={[styles.number, styles.top]}>
          {hazard}
        </Text>
      )}
      <Text variant="heading" tabular center style={styles.number} testID="un-number">
        {un}
      </Text>
    </View>
  );
}

const { text: ink, orangePlate } = palettes.light;

const styles = StyleSheet.create({
  plate: { borderWidth: 2, borderColor: ink, borderRadius: radius.sm, backgroundColor: orangePlate },
  number: { color: ink, paddingHorizontal: space.sm },
  top: { borderBottomWidth: 2, borderColor: ink },
});
