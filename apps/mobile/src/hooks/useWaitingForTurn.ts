import {useSyncExternalStore} from 'react';
import {isWaitingForTurn, onWaitingChange} from '../services/api/waitForTurn';

/** Whether a call waits because the server is busy with other people's pictures. */
export const useWaitingForTurn = (): boolean => useSyncExternalStore(onWaitingChange, isWaitingForTurn);
