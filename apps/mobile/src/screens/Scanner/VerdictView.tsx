import {type ReactElement, useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Animated, Easing, Platform, Pressable, StyleSheet, useWindowDimensions} from 'react-native';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Picture} from '../../components/assets/Portrait';
import {Column, Row} from '../../components/containers/Layout';
import {StandingPill} from '../../components/indicators/StatusPill';
import {Body, Caption, Small, Title} from '../../components/text/Text';
import {type AnsweredScan, SHOWN_MS} from '../../machines/scanner/scan';
import {colors, sizes} from '../../styles/theme';
import {ReportButton} from '../shared/Guard/ReportButton';
import {LOOKS, rosterLine, wordingOf} from '../shared/Guard/wording';

const ENTRANCE_MS = 220;
/** A longer name is set smaller, and never cut. */
const LONG_NAME = 22;

const Page = styled.View`
  flex: 1;
  align-self: center;
  width: 100%;
  max-width: ${sizes.column}px;
  gap: 4px;
  padding: 12px ${sizes.gutter}px 8px;
`;

const Centre = styled(Column)`
  flex: 1;
  align-items: center;
  justify-content: center;
`;

const Disc = styled.View<{$size: number; $color: string}>`
  width: ${({$size}) => $size}px;
  height: ${({$size}) => $size}px;
  align-items: center;
  justify-content: center;
  border-radius: ${({$size}) => $size / 2}px;
  background-color: ${({$color}) => $color};
`;

const Word = styled(Title)`
  flex-shrink: 1;
`;

// The portrait shrinks when the words need the height.
const PortraitFrame = styled.View<{$size: number; $color: string}>`
  height: ${({$size}) => $size}px;
  flex-shrink: 1;
  aspect-ratio: 1;
  align-items: center;
  justify-content: center;
  overflow: hidden;
  border-radius: 28px;
  border: 4px solid ${({$color}) => $color};
`;

/** Runs from 1 to 0 once, unless paused. */
const useCountdown = (duration: number, paused = false): Animated.Value => {
  const [value] = useState(() => new Animated.Value(1));
  useEffect(() => {
    if (paused) return;
    const run = Animated.timing(value, {toValue: 0, duration, easing: Easing.linear, useNativeDriver: Platform.OS !== 'web'});
    run.start();
    return () => run.stop();
  }, [value, duration, paused]);
  return value;
};

interface VerdictViewProps {
  scan: AnsweredScan;
  held: boolean;
  /** The room that the status bar, the earlier verdicts and the toolbar take. */
  clear: {top: number; bottom: number};
  onHold: () => void;
  onRelease: () => void;
}

/** Fills the screen with one verdict. Each one fades in from dark, so that two greens in a row are seen as two. */
export function VerdictView({scan: {scanId, answer}, held, clear, onHold, onRelease}: VerdictViewProps): ReactElement {
  const {t} = useTranslation();
  const {width, height} = useWindowDimensions();
  const shade = useCountdown(ENTRANCE_MS);
  const timeLeft = useCountdown(SHOWN_MS[answer.kind], held);
  const {fill, tone, icon} = LOOKS[answer.kind];
  const {word, reason, advice, holder} = wordingOf(answer);

  const small = height - clear.top - clear.bottom < 600;
  const portrait = Math.min(width, sizes.column) - 2 * sizes.gutter;
  const disc = (holder ? 64 : 150) * (small ? 0.75 : 1);
  const Headline = holder ? Row : Column;

  return (
    <Pressable
      testID={`verdict-${answer.kind}`}
      accessible={false}
      tabIndex={-1}
      style={[StyleSheet.absoluteFill, {backgroundColor: fill, paddingTop: clear.top, paddingBottom: clear.bottom}]}
      onPressIn={onHold}
      onPress={onRelease}
      onPressOut={onRelease}
    >
      <Page>
        <Centre $gap={small ? 8 : 18}>
          <Headline style={{alignItems: 'center', maxWidth: '100%'}}>
            <Disc $size={disc} $color={colors[tone]}>
              <Icon name={icon} size={disc * 0.62} color={fill} />
            </Disc>
            <Word center tone={tone} size={(word.length > 9 ? 30 : 46) * (small ? 0.8 : 1)}>
              {word}
            </Word>
          </Headline>
          {reason && (
            <Title center tone={tone}>
              {reason}
            </Title>
          )}
          {holder && (
            <>
              <PortraitFrame $size={portrait} $color={colors[tone]}>
                {holder.portrait ? <Picture uri={holder.portrait} label={t('portrait')} /> : <Icon name="user" size={64} color={colors[tone]} />}
              </PortraitFrame>
              <Column $gap={2} style={{alignItems: 'center'}}>
                <Title center tone={tone} size={small || holder.name.length > LONG_NAME ? 18 : undefined}>
                  {holder.name}
                </Title>
                <Row $gap={10}>
                  <Body center tone={tone}>
                    {t(`role_${holder.role}`)}
                  </Body>
                  <StandingPill standing={holder.status} tone={tone} />
                </Row>
                {rosterLine(holder) !== '' && (
                  <Small center tone={tone} size={small ? 11 : undefined}>
                    {rosterLine(holder)}
                  </Small>
                )}
              </Column>
            </>
          )}
          <Body center tone={tone} size={small ? 14 : undefined}>
            {advice}
          </Body>
        </Centre>
        {holder && <ReportButton scan={{scanId}} tone={tone} />}
        {!small && (
          <Caption center tone={tone}>
            {t('scan_hold')}
          </Caption>
        )}
        <Animated.View style={{height: 4, borderRadius: 2, backgroundColor: colors[tone], transform: [{scaleX: timeLeft}]}} />
      </Page>
      <Animated.View style={[StyleSheet.absoluteFill, {backgroundColor: colors.scrim, opacity: shade, pointerEvents: 'none'}]} />
    </Pressable>
  );
}
