import {reloadAppAsync} from 'expo';
import {type ComponentType, type ReactElement, useEffect, useState} from 'react';
import {Screen} from '../components/containers/Screen';
import {ErrorState, LoadingState} from '../components/views/States';
import {CallError} from '../utils/CallError';

export type Download = () => Promise<ComponentType>;

const Loading = (): ReactElement => (
  <Screen>
    <LoadingState />
  </Screen>
);

/** It retries by a reload, because a browser remembers a failed script, and an upgraded server no longer has the old one. */
const NotLoaded = (): ReactElement => (
  <Screen>
    <ErrorState error={new CallError('network')} onRetry={() => reloadAppAsync()} />
  </Screen>
);

/** Screens that are a separate download, or one that stands in for them. React's `lazy` would keep its spinner for 300 ms after they arrive. */
export const useDownloaded = (download: Download): ComponentType => {
  const [results, setResults] = useState(new Map<Download, ComponentType>());
  useEffect(() => {
    const keep = (result: ComponentType): void => setResults(earlier => new Map(earlier).set(download, result));
    download().then(keep, () => keep(NotLoaded));
  }, [download]);
  return results.get(download) ?? Loading;
};
