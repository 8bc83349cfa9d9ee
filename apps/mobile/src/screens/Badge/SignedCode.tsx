import {LinearGradient} from 'expo-linear-gradient';
import {memo, type ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PixelRatio, StyleSheet, View} from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import styled from 'styled-components/native';
import {Spin} from '../../components/containers/Spin';
import {colors} from '../../styles/theme';

/** A module is one square of a QR code. Every badge code is 29 modules wide. */
const MODULES = 29;
/** A reader needs this white margin around the code, which is called the quiet zone. */
const QUIET_MODULES = 4;
const BORDER_WIDTH = 6;
/** Extra white space, so that the round corners do not cut into the quiet zone. */
const CORNER_ROOM = 3;
const BORDER_COLORS = [colors.orange, colors.warning, colors.cardStrip, colors.violet, colors.gradientEnd] as const;

const Frame = styled.View<{$side: number}>`
  align-self: center;
  width: ${({$side}) => $side}px;
  height: ${({$side}) => $side}px;
  padding: ${BORDER_WIDTH}px;
  border-radius: 16px;
  overflow: hidden;
`;

const WhiteSquare = styled.View`
  flex: 1;
  align-items: center;
  justify-content: center;
  border-radius: ${16 - BORDER_WIDTH}px;
  background-color: white;
`;

/** Draws the code in black on white, inside a coloured border. The colours keep turning, so a guard can tell the badge from a screenshot. */
export const SignedCode = memo(function SignedCode({code, side}: {code: string; side: number}): ReactElement {
  const {t} = useTranslation();
  const across = MODULES + 2 * QUIET_MODULES;
  // Each module gets a whole number of screen pixels, so that its edges stay sharp.
  const pixels = Math.floor(((side - 2 * (BORDER_WIDTH + CORNER_ROOM)) * PixelRatio.get()) / across);
  const size = (pixels * across) / PixelRatio.get();
  return (
    <Frame $side={side}>
      <Spin testID="badge-foil" style={{position: 'absolute', inset: -side / 4}}>
        <LinearGradient colors={BORDER_COLORS} locations={[0.2, 0.36, 0.5, 0.64, 0.8]} style={StyleSheet.absoluteFill} />
      </Spin>
      <WhiteSquare>
        <View testID="badge-qr" accessible role="img" aria-label={t('badge_code_label')}>
          <QRCode value={code} size={size} quietZone={(size * QUIET_MODULES) / MODULES} ecl="M" color="black" backgroundColor="white" />
        </View>
      </WhiteSquare>
    </Frame>
  );
});
