import {adminApi, type Badge, colorSchema, type InstitutionDetails, readableCardColor} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Problem} from '../../components/text/Problem';
import {useDeskChange} from '../../hooks/useDesk';
import {errorText} from '../../localization/errorText';
import {call} from '../../services/api/client';
import {discardFile} from '../../services/storage/files';
import {Card} from '../shared/BadgeCard';
import {FilePicker} from '../shared/FilePicker';

const SAMPLE = {
  id: '',
  status: 'active',
  kycStatus: 'approved',
  role: 'student',
  number: null,
  unit: null,
  issuedAt: null,
  renewBy: null,
  portrait: null,
} as const;

/** A sample badge in the colour that is being typed, and the logo, which is saved as soon as it is chosen. */
export function BadgeLook({institution: {name, logo, yearEnd}, typedColor}: {institution: InstitutionDetails; typedColor: string}): ReactElement {
  const {t} = useTranslation();
  const color = colorSchema.safeParse(typedColor).data;
  const sample: Badge = {
    ...SAMPLE,
    name: t('look_sample'),
    institution: name,
    validUntil: yearEnd,
    logo,
    color: color ? readableCardColor(color) : null,
  };
  const change = useDeskChange(
    (file: string | null) => (file ? call(adminApi.setLogo, {form: {}, file}).finally(() => discardFile(file)) : call(adminApi.removeLogo)),
    t('setup_saved'),
  );
  return (
    <>
      <Card badge={sample} />
      <FilePicker label={t('look_logo')} accept=".png,.jpg,.jpeg" onPick={([file]) => file && change.mutate(file.uri)} />
      <Problem text={change.error ? errorText(change.error) : undefined} />
      {logo && <Button kind="link" label={t('look_logo_remove')} busy={change.isPending} onPress={() => change.mutate(null)} />}
    </>
  );
}
