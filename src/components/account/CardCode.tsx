import type { ReactElement } from 'react';
import { PixelRatio, View } from 'react-native';
import Barcode from 'react-native-barcode-svg';
import QRCode from 'react-native-qrcode-svg';

import { barcodeOf, type BarcodeSettings, moduleWidth } from '../../utils/account/barcode';
import { cardStrings } from '../../utils/strings/account';
import { fixedColors } from '../theme';

export type CodeKind = 'barcode' | 'qr';

interface CardCodeProps {
  cardNo: string;
  kind: CodeKind;
  settings?: BarcodeSettings;
  /** The width of the white panel, which the code and its quiet zones may fill. */
  room: number;
}

const BAR_HEIGHT = 136;

/** Any card number fits the smallest QR code, 21 modules a side. Four more on each side are its quiet zone. */
const QR_MODULE = 8;

export function CardCode({ cardNo, kind, settings, room }: CardCodeProps): ReactElement {
  const barcode = barcodeOf(cardNo, settings);
  const frame = { width: room, height: 29 * QR_MODULE, alignItems: 'center', justifyContent: 'center' } as const;
  return (
    <View accessible role="img" aria-label={cardStrings.codeName(kind, cardNo)} style={frame}>
      {kind === 'qr' ? (
        <QRCode
          value={cardNo}
          size={21 * QR_MODULE}
          color={fixedColors.codeInk}
          backgroundColor={fixedColors.codePaper}
        />
      ) : (
        // Under React 19 the library's defaults are lost, so every setting is given.
        <Barcode
          value={barcode.value}
          format={barcode.format}
          singleBarWidth={moduleWidth(barcode, room, PixelRatio.get())}
          height={BAR_HEIGHT}
          lineColor={fixedColors.codeInk}
          backgroundColor={fixedColors.codePaper}
        />
      )}
    </View>
  );
}
