import {namesSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {type ReactElement, useEffect} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Column} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {TextField} from '../../components/fields/TextField';
import {Problem} from '../../components/text/Problem';
import {Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {errorText} from '../../localization/errorText';
import {formatDate} from '../../localization/format';
import {AskForPerson, FlowHeader, WaitingForConnection} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';

const NAME_INPUT = {autoCapitalize: 'characters', autoCorrect: false} as const;

export function CardFields(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const card = VerificationFlow.useSelector(state => state.context.server?.card);
  const busy = VerificationFlow.useSelector(state => state.hasTag('busy'));
  const error = VerificationFlow.useSelector(state => state.context.error);
  const {control, handleSubmit, subscribe, setFocus} = useForm({
    resolver: zodResolver(namesSchema),
    defaultValues: flow.getSnapshot().context.names,
  });
  useEffect(() => subscribe({formState: {values: true}, callback: ({values}) => flow.send({type: 'type', names: values})}), [subscribe, flow]);
  const confirm = handleSubmit(names => flow.send({type: 'confirm', names}));

  return (
    <Screen
      header={<FlowHeader step="fields" title={t('cnie_fields_title')} description={t('cnie_fields_description')} />}
      footer={
        <>
          {busy && <WaitingForConnection />}
          {error ? <Problem center text={errorText(error)} /> : null}
          <ButtonRow>
            <Button kind="outlined" label={t('photo_retake')} onPress={() => flow.send({type: 'back'})} />
            <Button label={t('continue')} busy={busy} onPress={confirm} />
          </ButtonRow>
          <AskForPerson />
        </>
      }
    >
      <TextField
        control={control}
        name="surname"
        label={t('surname')}
        invalidText={t('name_invalid')}
        {...NAME_INPUT}
        returnKeyType="next"
        onSubmitEditing={() => setFocus('givenNames')}
      />
      <TextField control={control} name="givenNames" label={t('given_names')} invalidText={t('name_invalid')} {...NAME_INPUT} returnKeyType="done" />
      <Column $gap={8}>
        <FactPanel
          facts={[
            {label: t('id_number'), value: card?.idNumber},
            {label: t('birth_date'), value: card && formatDate(card.birthDate)},
            {label: t('id_expiry'), value: card && formatDate(card.idExpiry)},
          ]}
        />
        <Small tone="muted">{t('cnie_fields_fixed')}</Small>
      </Column>
    </Screen>
  );
}
