import {isDeskRole, type User} from '@badge/contract';
import {type InitialState, NavigationContainer} from '@react-navigation/native';
import type {ComponentProps, ComponentType, ReactElement} from 'react';
import {InitialsContext} from '../components/buttons/InitialsCircle';
import {IdleLock} from '../handlers/idleLock';
import {useFetchAhead} from '../handlers/useFetchAhead';
import {useUserSync} from '../handlers/useUserSync';
import {UserContext} from '../hooks/useUser';
import {useLanguage} from '../localization/i18n';
import {directionOf} from '../localization/languages';
import {Unlock} from '../screens/Unlock';
import {onSignOut} from '../services/session/signOutTasks';
import {useStored} from '../store';
import {initialsOf} from '../utils/initialsOf';
import {NAVIGATION_THEME} from './options';
import {SignUpStack} from './SignUpStack';
import {useRoleStack} from './stacks';

const VERIFICATION_OVER_TABS: InitialState = {index: 1, routes: [{name: 'Tabs'}, {name: 'Verification'}]};

/** A reviewer or an administrator unlocks to the page that was open. A holder always unlocks to the badge, and a guard to the scanner. */
let deskState: InitialState | undefined;
const keepDeskState = (state?: InitialState): void => void (deskState = state);
onSignOut(() => keepDeskState());

function Container(props: Pick<ComponentProps<typeof NavigationContainer>, 'initialState' | 'onStateChange' | 'children'>): ReactElement {
  return <NavigationContainer theme={NAVIGATION_THEME} direction={directionOf(useLanguage())} documentTitle={{enabled: false}} {...props} />;
}

function Unlocked({user, isNew, Stack}: {user: User; isNew: boolean; Stack: ComponentType}): ReactElement {
  useUserSync();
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
  const Stack = useRoleStack(user.role);
  useFetchAhead(locked);
  return <UserContext value={user}>{locked ? <Unlock /> : <Unlocked user={user} isNew={isNew} Stack={Stack} />}</UserContext>;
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
