import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Platform, View} from 'react-native';
import {Button, ButtonRow} from '../../../components/buttons/Button';
import {Fill, Row} from '../../../components/containers/Layout';
import {Small} from '../../../components/text/Text';
import {useWideWindow} from '../../../styles/useWideWindow';

const BUTTONS_WIDTH = 340;

interface DecisionButtonsProps {
  /** Names the page's keyboard shortcuts, in a wide browser window. */
  keys: string;
  onApprove: () => unknown;
  onReject: () => unknown;
}

export function DecisionButtons({keys, onApprove, onReject}: DecisionButtonsProps): ReactElement {
  const {t} = useTranslation();
  const buttons = (
    <ButtonRow>
      <Button kind="outlined" label={t('desk_reject')} onPress={onReject} />
      <Button label={t('desk_approve')} onPress={onApprove} />
    </ButtonRow>
  );
  if (!useWideWindow()) return buttons;
  return (
    <Row>
      <Fill>{Platform.OS === 'web' && <Small tone="muted">{keys}</Small>}</Fill>
      <View style={{width: BUTTONS_WIDTH}}>{buttons}</View>
    </Row>
  );
}
