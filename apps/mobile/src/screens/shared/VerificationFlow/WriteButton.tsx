import type {ReactElement} from 'react';
import {Button} from '../../../components/buttons/Button';
import {Problem} from '../../../components/text/Problem';
import {errorText} from '../../../localization/errorText';
import {VerificationFlow} from '../../../providers/VerificationFlow';
import {WaitingForConnection} from './WaitingForConnection';

/** The button that sends a step to the server. Above it stands what the step waits for, or why it failed. */
export function WriteButton(button: {label: string; disabled?: boolean; onPress: () => unknown}): ReactElement {
  const busy = VerificationFlow.useSelector(state => state.hasTag('busy'));
  const error = VerificationFlow.useSelector(state => state.context.error);
  return (
    <>
      {busy && <WaitingForConnection />}
      {error ? <Problem center text={errorText(error)} /> : null}
      <Button {...button} busy={busy} />
    </>
  );
}
