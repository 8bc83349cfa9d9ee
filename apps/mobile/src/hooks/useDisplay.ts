import {useEffect} from 'react';
import {holdAwake, holdFullBrightness} from '../services/device/display';
import {useInFront} from './useInFront';

const useWhileInFront = (hold: () => () => void): void => {
  const inFront = useInFront();
  useEffect(() => (inFront ? hold() : undefined), [inFront, hold]);
};

export const useStayAwake = (): void => useWhileInFront(holdAwake);

export const useFullBrightness = (): void => useWhileInFront(holdFullBrightness);
