import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Tappable} from '../../components/buttons/Tappable';
import {Fill, Row} from '../../components/containers/Layout';
import {Small, Strong} from '../../components/text/Text';
import {useGuardNavigation} from '../../hooks/useGuard';
import {useScanning} from '../../providers/Scanning';
import {colors, sizes} from '../../styles/theme';
import {Toggle} from './Toggle';

export const TOOLBAR_HEIGHT = 56;
/** A post with a longer name takes a row of its own, so that it is never cut. */
const LONG_POST = 12;
const OWN_ROW = {width: '100%'} as const;
const BESIDE = {flex: 1};

const Bar = styled(Row).attrs({$gap: 0})`
  min-height: ${TOOLBAR_HEIGHT}px;
  flex-wrap: wrap;
  justify-content: space-evenly;
  padding: 5px;
  border-radius: ${TOOLBAR_HEIGHT / 2}px;
  border: 1px solid ${colors.divider};
  background-color: ${colors.screen};
`;

const Link = styled(Tappable)`
  flex-direction: row;
  align-items: center;
  justify-content: center;
  gap: 6px;
  padding: 0 8px;
  border-radius: ${sizes.target / 2}px;
`;

const Divider = styled.View`
  width: 1px;
  height: 24px;
  background-color: ${colors.divider};
`;

/** Stays in view under every verdict, so that the guard always sees which post they scan for. */
export function Toolbar({total}: {total?: number}): ReactElement {
  const {t} = useTranslation();
  const navigation = useGuardNavigation();
  const {post, muted, setMuted} = useScanning();
  const postName = post ?? t('post_none');
  const long = postName.length > LONG_POST;
  return (
    <Bar>
      <Link
        testID="open-posts"
        style={long ? OWN_ROW : BESIDE}
        aria-label={t('post_current', {post: postName})}
        onPress={() => navigation.navigate('Posts')}
      >
        <Icon name="map-pin" size={18} color={post ? colors.orange : colors.muted} />
        <Fill>
          <Small size={long ? 12 : undefined}>{postName}</Small>
        </Fill>
      </Link>
      {!long && <Divider />}
      <Link aria-label={`${t('shift_title')} ${total ?? ''}`} onPress={() => navigation.navigate('Shift')}>
        <Icon name="list" size={20} />
        <Strong>{total}</Strong>
      </Link>
      <Link testID="open-lookup" aria-label={t('lookup_title')} onPress={() => navigation.navigate('Lookup')}>
        <Icon name="search" size={24} />
      </Link>
      <Toggle icon={muted ? 'volume-x' : 'volume-2'} label={t(muted ? 'scan_unmute' : 'scan_mute')} on={muted} onPress={() => setMuted(!muted)} />
    </Bar>
  );
}
