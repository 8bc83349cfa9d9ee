import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Modal, ScrollView, View} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import styled from 'styled-components/native';
import {Picture} from '../../../components/assets/Portrait';
import {IconButton} from '../../../components/buttons/IconButton';
import {Direction} from '../../../components/containers/Direction';
import {Fill, Row} from '../../../components/containers/Layout';
import {Heading} from '../../../components/text/Text';
import {colors, sizes} from '../../../styles/theme';

const ZOOM = 2;
const FILL = {flex: 1};

const Backdrop = styled(Fill)`
  background-color: ${colors.screen};
`;

const Bar = styled(Row)`
  padding: 8px ${sizes.gutter}px;
`;

/** A picture over the whole screen. Zoomed, it scrolls both ways. */
export function Enlarged({uri, label, onClose}: {uri: string; label: string; onClose: () => void}): ReactElement {
  const {t} = useTranslation();
  const {top, bottom} = useSafeAreaInsets();
  const [zoomed, setZoomed] = useState(false);
  const [room, setRoom] = useState({width: 0, height: 0});
  const picture = <Picture uri={uri} label={label} fit="contain" />;
  const zoom = zoomed ? ({icon: 'zoom-out', label: t('picture_zoom_out')} as const) : ({icon: 'zoom-in', label: t('picture_zoom_in')} as const);
  return (
    <Modal statusBarTranslucent navigationBarTranslucent animationType="fade" aria-label={label} onRequestClose={onClose}>
      <Backdrop style={{paddingTop: top, paddingBottom: bottom}}>
        <Bar>
          <Fill>
            <Heading role="heading">{label}</Heading>
          </Fill>
          <IconButton {...zoom} onPress={() => setZoomed(!zoomed)} />
          <IconButton icon="x" label={t('close')} onPress={onClose} />
        </Bar>
        <Direction value="ltr" style={FILL} onLayout={event => setRoom(event.nativeEvent.layout)}>
          {zoomed ? (
            <ScrollView horizontal>
              <ScrollView nestedScrollEnabled>
                <View style={{width: room.width * ZOOM, height: Math.min(room.height, room.width * 1.5) * ZOOM}}>{picture}</View>
              </ScrollView>
            </ScrollView>
          ) : (
            picture
          )}
        </Direction>
      </Backdrop>
    </Modal>
  );
}
