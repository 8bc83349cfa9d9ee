import {onlineManager} from '@tanstack/react-query';
import {useSyncExternalStore} from 'react';
import {isOnline} from '../services/api/queryClient';

export const useOnline = (): boolean => useSyncExternalStore(onlineManager.subscribe, isOnline);
