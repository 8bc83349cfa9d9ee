import {useActorRef} from '@xstate/react';
import {createContext, type ReactElement, type ReactNode, useContext, useEffect} from 'react';
import type {ActorRefFrom} from 'xstate';
import * as z from 'zod';
import {useOnline} from '../hooks/useOnline';
import {useSavedState} from '../hooks/useSavedState';
import {useUser} from '../hooks/useUser';
import {scannerMachine} from '../machines/scanner';
import {reportUnanswered} from '../services/scans/unanswered';
import {accountValue, deviceValue} from '../services/storage/values';

// A phone stays at its post when the guard changes, but the next guard does not inherit a silent scanner.
const savedPost = deviceValue('scannerPost', z.object({institutionId: z.string(), zone: z.string().optional()}));
const savedMute = accountValue('scannerMuted', z.boolean());

interface Scanning {
  scanner: ActorRefFrom<typeof scannerMachine>;
  /** The zone that the guard scans for. */
  post: string | undefined;
  setPost: (zone: string | undefined) => void;
  muted: boolean;
  setMuted: (muted: boolean) => void;
}

const ScanningContext = createContext<Scanning | null>(null);

export const useScanning = (): Scanning => useContext(ScanningContext) as Scanning;

/** Runs one scanner for all of a guard's screens. It waits for the saved post, so that no badge is judged by the wrong rules. */
export function ScanningProvider({children}: {children: ReactNode}): ReactElement | null {
  const scanner = useActorRef(scannerMachine);
  const online = useOnline();
  const institutionId = useUser().institution.id;
  const [lastPost, savePost] = useSavedState(savedPost);
  const [muted, setMuted] = useSavedState(savedMute);
  const post = lastPost?.institutionId === institutionId ? lastPost.zone : undefined;

  useEffect(() => scanner.send({type: 'post', zone: post}), [scanner, post]);
  useEffect(() => {
    if (!online) return;
    scanner.send({type: 'reconnected'});
    // If this fails, the next scan sends the list.
    reportUnanswered().catch(() => undefined);
  }, [scanner, online]);

  if (lastPost === undefined) return null;
  const setPost = (zone: string | undefined): void => savePost({institutionId, zone});
  return <ScanningContext value={{scanner, post, setPost, muted: muted ?? false, setMuted}}>{children}</ScanningContext>;
}
