import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../../components/assets/Icon';
import {Tappable} from '../../../components/buttons/Tappable';
import {Small} from '../../../components/text/Text';
import {type ReportedScan, useReport} from '../../../hooks/useGuard';
import {colors, sizes, type Tone} from '../../../styles/theme';

const Shape = styled(Tappable)`
  flex-shrink: 1;
  flex-direction: row;
  align-items: center;
  justify-content: center;
  gap: 6px;
  border-radius: ${sizes.radius}px;
`;

const Label = styled(Small)`
  flex-shrink: 1;
`;

interface ReportButtonProps {
  scan: ReportedScan;
  tone: Tone;
  reported?: boolean;
}

/** Tells the reviewers that the face was not the portrait's. */
export function ReportButton({scan, tone, reported = false}: ReportButtonProps): ReactElement {
  const {t} = useTranslation();
  const report = useReport();
  const done = reported || report.isSuccess;
  return (
    <Shape feedback="fade" disabled={done || report.isPending} onPress={() => report.mutate(scan)}>
      <Icon name={done ? 'check' : 'flag'} size={16} color={colors[tone]} />
      <Label tone={tone}>{t(done ? 'report_done' : 'report_face')}</Label>
    </Shape>
  );
}
