import type { ReactElement } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';
import Barcode from 'react-native-barcode-svg';
import QRCode from 'react-native-qrcode-svg';

import { barcodeOf, type BarcodeSettings } from '../../utils/account/barcode';
import { t } from '../../utils/app/language';
import { Text } from '../Text';
import { fixedColors, space } from '../theme';

export type CodeKind = 'barcode' | 'qr';

interface CardCodeProps {
  cardNo: string;
  kind: CodeKind;
  settings?: BarcodeSettings;
  /** The width of the white panel, which the code and its quiet zones may fill. */
  room: number;
}

const BAR_HEIGHT = 136;

/**
 * The size of a module in the smallest QR code, which is 21 modules a side plus a quiet zone of four. A longer number
 * gets smaller modules in the same square.
 */
const QR_MODULE = 8;

export function CardCode({ cardNo, kind, settings, room }: CardCodeProps): ReactElement {
  const barcode = kind === 'barcode' ? barcodeOf(cardNo, settings, room, PixelRatio.get()) : undefined;
  const name = t(`card.codeName.${barcode ? 'barcode' : 'qr'}`, { number: [...cardNo].join(' ') });
  return (
    <>
      {kind === 'barcode' && !barcode && (
        <Text variant="secondary" style={styles.note}>
          {t('card.tooLongForBars')}
        </Text>
      )}
      <View accessible role="img" aria-label={name} style={[styles.frame, { width: room }]}>
        {barcode ? (
          // Under React 19 the library's defaults are lost, so every setting is given.
          <Barcode
            value={barcode.value}
            format={barcode.format}
            singleBarWidth={barcode.moduleWidth}
            height={BAR_HEIGHT}
            lineColor={fixedColors.codeInk}
            backgroundColor={fixedColors.codePaper}
          />
        ) : (
          <QRCode
            value={cardNo}
            size={21 * QR_MODULE}
            color={fixedColors.codeInk}
            backgroundColor={fixedColors.codePaper}
          />
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  frame: { height: 29 * QR_MODULE, alignItems: 'center', justifyContent: 'center' },
  note: { color: fixedColors.codeInk, textAlign: 'center', paddingHorizontal: space.lg, paddingTop: space.lg },
});
