import type {ReactElement, ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../../components/assets/Icon';
import {Portrait} from '../../../components/assets/Portrait';
import {Row} from '../../../components/containers/Layout';
import {Heading, Small, Strong} from '../../../components/text/Text';
import type {ScanAnswer} from '../../../machines/scanner/scan';
import {colors} from '../../../styles/theme';
import {LOOKS, rosterLine, wordingOf} from './wording';

const Card = styled.View<{$fill: string}>`
  flex-grow: 1;
  align-items: center;
  gap: 4px;
  padding: 12px;
  border-radius: 16px;
  background-color: ${({$fill}) => $fill};
`;

const Word = styled(Heading)`
  flex-shrink: 1;
`;

interface VerdictCardProps {
  answer: ScanAnswer;
  portraitSize: number;
  children?: ReactNode;
}

/** A verdict with its portrait, for a page that also shows other things. */
export function VerdictCard({answer, portraitSize, children}: VerdictCardProps): ReactElement {
  const {t} = useTranslation();
  const {fill, tone, icon} = LOOKS[answer.kind];
  const {word, reason, holder} = wordingOf(answer);
  return (
    <Card testID={`card-${answer.kind}`} $fill={fill}>
      <Row $gap={8} style={{maxWidth: '100%'}}>
        <Icon name={icon} color={colors[tone]} />
        <Word tone={tone}>{reason ?? word}</Word>
      </Row>
      {holder && (
        <>
          <Portrait uri={holder.portrait} label={t('portrait')} size={portraitSize} />
          <Strong center tone={tone}>
            {holder.name}
          </Strong>
          <Small center tone={tone}>
            {[t(`role_${holder.role}`), rosterLine(holder)].filter(Boolean).join(' · ')}
          </Small>
        </>
      )}
      {children}
    </Card>
  );
}
