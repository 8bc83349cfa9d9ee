import type {ReviewCase} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Evidence, type Exhibit} from '../shared/Evidence';

const CARD_ASPECT = 1.5;
const FRAME_ASPECT = 0.85;

/** The two faces that must be one person come first, side by side. */
const ROWS = [['cnie_front', 'look_straight'], ['turn_left', 'turn_right', 'blink'], ['cnie_back']] as const;

export function Pictures({documents}: Pick<ReviewCase, 'documents'>): ReactElement {
  const {t} = useTranslation();
  const exhibitsAt = (place: (typeof ROWS)[number][number]): Exhibit[] =>
    documents
      .filter(({kind, prompt}) => (prompt ?? kind) === place)
      .map(({id, prompt}) => ({id, label: t(`picture_${place}`), aspect: prompt ? FRAME_ASPECT : CARD_ASPECT}));
  return (
    <>
      {ROWS.map(row => (
        <Evidence key={row[0]} exhibits={row.flatMap(exhibitsAt)} />
      ))}
    </>
  );
}
