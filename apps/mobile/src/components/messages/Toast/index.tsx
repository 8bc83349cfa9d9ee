import type {ReactElement} from 'react';
import {AccessibilityInfo} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import Toast, {type ToastConfig} from 'react-native-toast-message';
import styled from 'styled-components/native';
import {errorText} from '../../../localization/errorText';
import {colors, sizes} from '../../../styles/theme';
import {Icon} from '../../assets/Icon';
import {Fill, Row} from '../../containers/Layout';
import {Small} from '../../text/Text';

const ABOVE_TABS_AND_BUTTONS = 88;

const Message = styled(Row)`
  width: 92%;
  max-width: ${sizes.column}px;
  padding: 14px 16px;
  border-radius: ${sizes.radius}px;
  background-color: ${colors.text};
`;

const messageWith = (icon: ReactElement): ToastConfig[string] =>
  function ToastMessage({text1, isVisible}) {
    return (
      isVisible && (
        <Message role="status" testID="toast">
          {icon}
          <Fill>
            <Small tone="ink">{text1}</Small>
          </Fill>
        </Message>
      )
    );
  };

const MESSAGES: ToastConfig = {
  success: messageWith(<Icon name="check-circle" color={colors.successFill} />),
  warning: messageWith(<Icon name="clock" color={colors.ink} />),
  error: messageWith(<Icon name="alert-circle" color={colors.dangerFill} />),
};

export const toast = (text: string, type: 'success' | 'warning' | 'error' = 'success'): void => {
  Toast.show({type, text1: text, visibilityTime: type === 'success' ? 3000 : 6000});
  AccessibilityInfo.announceForAccessibility(text);
};

export const toastError = (error: unknown): void => toast(errorText(error), 'error');

export function ToastHost(): ReactElement {
  return <Toast config={MESSAGES} position="bottom" bottomOffset={useSafeAreaInsets().bottom + ABOVE_TABS_AND_BUTTONS} />;
}
