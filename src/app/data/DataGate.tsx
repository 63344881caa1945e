import { useEffect, useEffectEvent, type PropsWithChildren, type ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { commonWording } from '../../text/common/wording';
import { dataWording } from '../../text/data/wording';
import { Button } from '../components/Button';
import { showToast } from '../components/toast';
import { useWording } from '../hooks/useLanguage';
import { useServices } from '../services';
import { Crashed } from './Crashed';
import { SaveFailedBanner } from './SaveFailedBanner';
import { Trouble } from './Trouble';
import { useStoreState } from './useStoreState';

function useSetAsideToast(): void {
  const words = useWording(dataWording);
  const setAsideCount = useStoreState('setAside').length;
  const tellOfSetAside = useEffectEvent(() => showToast(words.someSetAside));
  useEffect(() => {
    if (setAsideCount > 0) tellOfSetAside();
  }, [setAsideCount]);
}

/** Shows the app once the stored data has loaded, and otherwise says why it cannot. */
export function DataGate({ children }: PropsWithChildren): ReactNode {
  const { store } = useServices();
  const { actions } = useWording(commonWording);
  const words = useWording(dataWording);
  const status = useStoreState('status');
  const saveFailed = useStoreState('saveFailed');
  useEffect(() => void store.load(), [store]);
  useSetAsideToast();

  if (status === 'loading') return null;
  if (status === 'newer') return <Trouble {...words.newer} />;
  if (status === 'unreadable') {
    return (
      <Trouble {...words.unreadable}>
        <Button kind="filled" label={actions.retry} onPress={() => void store.load()} />
      </Trouble>
    );
  }
  return (
    <>
      {saveFailed && <SaveFailedBanner />}
      <ErrorBoundary FallbackComponent={Crashed}>{children}</ErrorBoundary>
    </>
  );
}
