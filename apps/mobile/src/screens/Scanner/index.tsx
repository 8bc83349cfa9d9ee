import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ScrollView, StyleSheet, useWindowDimensions, View} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import styled from 'styled-components/native';
import {PageHeader} from '../../components/bars/PageHeader';
import {IconButton} from '../../components/buttons/IconButton';
import {Fill, Gutter} from '../../components/containers/Layout';
import {Bounded} from '../../components/text/Bounded';
import {CameraDenied} from '../../components/views/CameraDenied';
import {CameraFailed} from '../../components/views/CameraFailed';
import {QrCamera} from '../../components/views/QrCamera';
import {useGuardNavigation} from '../../hooks/useGuard';
import {useInFront} from '../../hooks/useInFront';
import {isAnswered, readingOf} from '../../machines/scanner/scan';
import {useScanning} from '../../providers/Scanning';
import {colors, sizes} from '../../styles/theme';
import {CameraControls} from './CameraControls';
import {EarlierVerdicts} from './EarlierVerdicts';
import {Progress} from './Progress';
import {Toolbar, TOOLBAR_HEIGHT} from './Toolbar';
import {useCamera} from './useCamera';
import {useVerdicts} from './useVerdicts';
import {VerdictView} from './VerdictView';
import {Viewfinder} from './Viewfinder';

const TOOLBAR_MARGIN = 16;
const ACROSS = {position: 'absolute', width: '100%'} as const;
const GROW = {flexGrow: 1};
const NO_CAMERA = {backgroundColor: colors.screen};

const Background = styled(Fill)`
  overflow: hidden;
  background-color: ${colors.screen};
`;

const Page = styled.View`
  flex: 1;
  align-self: center;
  width: 100%;
  max-width: ${sizes.column}px;
`;

const BottomBar = styled.View`
  padding: 0 12px;
  position: absolute;
  align-self: center;
  width: 100%;
  max-width: ${sizes.column}px;
`;

export function Scanner(): ReactElement {
  const {t} = useTranslation();
  const insets = useSafeAreaInsets();
  const navigation = useGuardNavigation();
  const [{width, height}, setSize] = useState<{width: number; height: number}>(useWindowDimensions());
  const [earlierHeight, setEarlierHeight] = useState(0);
  const [toolbarHeight, setToolbarHeight] = useState(TOOLBAR_HEIGHT);
  const inFront = useInFront();
  const {scanner, post} = useScanning();
  const camera = useCamera(inFront);
  const {latest, held, earlier, lastAnswer, total} = useVerdicts(inFront);

  const noCamera = camera.state === 'denied' || camera.state === 'failed';
  const shown = latest && isAnswered(latest) ? latest : undefined;
  const toolbarRoom = insets.bottom + toolbarHeight + TOOLBAR_MARGIN + 8;
  const clear = {top: insets.top + (earlier.length > 0 ? earlierHeight : 0), bottom: toolbarRoom};
  const watch = post && <IconButton icon="monitor" label={t('gates_title')} onPress={() => navigation.navigate('Gates', {zone: post})} />;

  return (
    <Background onLayout={({nativeEvent: {layout}}) => layout.width > 0 && setSize(layout)}>
      <QrCamera
        key={camera.attempt}
        active={inFront && camera.loaded}
        cameraId={camera.cameraId}
        torch={camera.torch}
        zoomed={camera.zoomed}
        onFrame={texts => scanner.send({type: 'frame', readings: texts.map(readingOf), atMs: performance.now()})}
        onState={camera.setState}
      />
      {!noCamera && (
        <Viewfinder width={width} height={height} side={Math.min(width * 0.74, height * 0.44, 380)} busy={!shown && latest?.wait !== undefined} />
      )}

      <View
        aria-hidden={shown !== undefined}
        style={[StyleSheet.absoluteFill, noCamera && NO_CAMERA, {paddingTop: clear.top, paddingBottom: clear.bottom + 4}]}
      >
        <Page>
          {noCamera ? (
            <ScrollView contentContainerStyle={GROW} keyboardShouldPersistTaps="always">
              <PageHeader title={t('scan_title')} actions={watch} account />
              {camera.state === 'denied' ? (
                <CameraDenied reason={t('scan_camera_reason')} onRetry={camera.restart} />
              ) : (
                <CameraFailed advice={t('scan_camera_failed_advice')} onRetry={camera.restart} />
              )}
            </ScrollView>
          ) : (
            <Fill>
              <Bounded>
                <PageHeader title={t('scan_title')} description={t('scan_aim')} actions={watch} account />
              </Bounded>
            </Fill>
          )}
          <Bounded>
            <Gutter $gap={8}>
              <CameraControls camera={camera} />
              {!shown && <Progress wait={latest?.wait} last={lastAnswer} />}
            </Gutter>
          </Bounded>
        </Page>
      </View>

      <Bounded>
        {shown && (
          <VerdictView
            key={shown.scanId}
            scan={shown}
            held={held}
            clear={clear}
            onHold={() => scanner.send({type: 'hold', scanId: shown.scanId})}
            onRelease={() => scanner.send({type: 'release', scanId: shown.scanId})}
          />
        )}
        <View style={[ACROSS, {top: insets.top}]} onLayout={({nativeEvent: {layout}}) => layout.height > 0 && setEarlierHeight(layout.height)}>
          <EarlierVerdicts scans={earlier} />
        </View>
        <BottomBar
          style={{bottom: insets.bottom + TOOLBAR_MARGIN}}
          onLayout={({nativeEvent: {layout}}) => layout.height > 0 && setToolbarHeight(layout.height)}
        >
          <Toolbar total={total} />
        </BottomBar>
      </Bounded>
    </Background>
  );
}
