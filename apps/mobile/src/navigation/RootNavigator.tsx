import {isDeskRole, type User} from '@badge/contract';
import {type InitialState, NavigationContainer} from '@react-navigation/native';
import {IsRestoringProvider, useQuery} from '@tanstack/react-query';
import {type ComponentProps, type ComponentType, type ReactElement, type ReactNode, useDeferredValue} from 'react';
import {InitialsContext} from '../components/buttons/InitialsCircle';
import {IdleLock} from '../handlers/idleLock';
import {useFetchAhead} from '../handlers/useFetchAhead';
import {useUserSync} from '../handlers/useUserSync';
import {UserContext} from '../hooks/useUser';
import {useLanguage} from '../localization/i18n';
import {directionOf} from '../localization/languages';
import {Unlock} from '../screens/Unlock';
import {noticeQuery} from '../services/privacy/notice';
import {onSignOut} from '../services/session/signOutTasks';
import {useStored} from '../store';
import {initialsOf} from '../utils/initialsOf';
import {NAVIGATION_THEME} from './options';
import {SignUpStack} from './SignUpStack';
import {ROLE_STACKS} from './stacks';
import {useDownloaded} from './useDownloaded';

const VERIFICATION_OVER_TABS: InitialState = {index: 1, routes: [{name: 'Tabs'}, {name: 'Verification'}]};

/** A reviewer or an administrator unlocks to the page that was open. A holder always unlocks to the badge, and a guard to the scanner. */
let deskState: InitialState | undefined;
const keepDeskState = (state?: InitialState): void => void (deskState = state);
onSignOut(() => keepDeskState());

function Container(props: Pick<ComponentProps<typeof NavigationContainer>, 'initialState' | 'onStateChange' | 'children'>): ReactElement {
  return <NavigationContainer theme={NAVIGATION_THEME} direction={directionOf(useLanguage())} documentTitle={{enabled: false}} {...props} />;
}

/** Holds back the queries inside it until their screen has been drawn once. Starting them would delay the badge. */
function DrawnFirst({children}: {children: ReactNode}): ReactElement {
  return <IsRestoringProvider value={useDeferredValue(false, true)}>{children}</IsRestoringProvider>;
}

function Locked(): ReactElement {
  useFetchAhead();
  return <Unlock />;
}

function Unlocked({user, isNew, Stack}: {user: User; isNew: boolean; Stack: ComponentType}): ReactElement {
  useUserSync();
  // This stores the privacy notice, so that it can be read offline.
  useQuery({...noticeQuery, notifyOnChangeProps: [], refetchOnWindowFocus: false});
  return (
    <InitialsContext value={initialsOf(user.name ?? user.email)}>
      <IdleLock>
        <Container initialState={isNew ? VERIFICATION_OVER_TABS : deskState} onStateChange={isDeskRole(user.role) ? keepDeskState : undefined}>
          <Stack />
        </Container>
      </IdleLock>
    </InitialsContext>
  );
}

/** The role's screens load while the PIN is typed. */
function SignedIn({user}: {user: User}): ReactElement {
  const {locked, isNew} = useStored(state => state.session);
  const Stack = useDownloaded(ROLE_STACKS[user.role]);
  return (
    <UserContext value={user}>
      {locked ? (
        <Locked />
      ) : (
        <DrawnFirst>
          <Unlocked user={user} isNew={isNew} Stack={Stack} />
        </DrawnFirst>
      )}
    </UserContext>
  );
}

/** Picks a whole stack from the session. No screen navigates from one of them to another. */
export function RootNavigator(): ReactElement {
  const user = useStored(state => state.session.user);
  if (!user)
    return (
      <Container>
        <SignUpStack />
      </Container>
    );
  return <SignedIn user={user} />;
}
