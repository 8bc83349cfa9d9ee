import type {Holder} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Portrait} from '../../components/assets/Portrait';
import {Button} from '../../components/buttons/Button';
import {Column, Flexible, Gutter, Row, STACKED} from '../../components/containers/Layout';
import {Panes} from '../../components/containers/Panes';
import {StandingPill} from '../../components/indicators/StatusPill';
import {Heading, Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {useDeskNavigation} from '../../hooks/useDesk';
import {useDocumentPicture} from '../../hooks/useDocumentPicture';
import {formatDate} from '../../localization/format';
import {useLargeText} from '../../styles/useLargeText';
import {ChangeAddress} from '../shared/ChangeAddress';
import {RosterRecord} from '../shared/RosterRecord';
import {Diploma} from './Diploma';
import {Sanctions} from './Sanctions';

export function Profile({holder}: {holder: Holder}): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const {userId, name, email, openCaseId, documentType, country} = holder;
  const portrait = useDocumentPicture(holder.portraitId).data;
  const large = useLargeText();
  const facts = (
    <>
      <Row $gap={16} style={large && STACKED}>
        <Portrait uri={portrait} label={t('portrait')} size={96} />
        <Flexible>
          <Column $gap={4}>
            <Heading>{name ?? email}</Heading>
            <Small tone="muted">{t(`role_${holder.role}`)}</Small>
            <StandingPill standing={holder.status} />
          </Column>
        </Flexible>
      </Row>
      <RosterRecord userId={userId} onlyIfDifferent />
      <FactPanel
        facts={[
          {label: t('desk_reason'), value: holder.suspendReason},
          {label: t('email'), value: email},
        ]}
      />
      <FactPanel
        grid
        facts={[
          {label: t('holder_number'), value: holder.number},
          {label: t('holder_unit'), value: holder.unit},
          {label: t(`document_${documentType ?? 'cnie'}`), value: holder.idNumber},
          {label: t('case_country'), value: country},
          {label: t('holder_identity'), value: t(`kyc_${holder.kycStatus}`)},
          {label: t('valid_until'), value: formatDate(holder.validUntil)},
        ]}
      />
    </>
  );
  const actions = (
    <>
      {openCaseId !== null && (
        <Button icon="inbox" label={t('holder_open_case')} onPress={() => navigation.navigate('Case', {userId, caseId: openCaseId})} />
      )}
      <Button kind="outlined" icon="plus" label={t('booking_new')} onPress={() => navigation.navigate('Booking', {userId, holder: name ?? email})} />
      <Sanctions holder={holder} />
      <ChangeAddress userId={userId} />
      <Diploma userId={userId} />
    </>
  );
  return (
    <Gutter>
      <Panes main={facts} side={actions} />
    </Gutter>
  );
}
