import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import { radius, palette, space } from '../../theme';

interface EntryQrProps {
  /** `null` leaves the tile blank. */
  code: string | null;
  size: number;
}

// At level M an entry code takes at least 25 modules a side, and a reader wants 4 clear ones around them.
const QUIET_SHARE = 4 / 25;

/** Drawn again only when the code changes. */
export const EntryQr = memo(function EntryQrTile({ code, size }: EntryQrProps) {
  const { t } = useTranslation();
  // The rounded corners stay outside the quiet zone.
  const inner = size - 2 * space[4];
  return (
    <View
      accessible
      role="img"
      aria-label={t('access.codeLabel')}
      testID="entry-qr"
      style={[styles.tile, { width: size, height: size }]}
    >
      {code !== null && (
        <QRCode
          value={code}
          size={inner}
          quietZone={inner * QUIET_SHARE}
          ecl="M"
          color={palette.qrDark}
          backgroundColor={palette.qrLight}
        />
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  tile: {
    alignSelf: 'center',
    padding: space[4],
    borderRadius: radius.control,
    backgroundColor: palette.qrLight,
  },
});
