import type {Role, User} from '@badge/contract';
import {type InitialState, NavigationContainer} from '@react-navigation/native';
import type {ComponentProps, ComponentType, ReactElement} from 'react';
import {InitialsContext} from '../components/buttons/InitialsCircle';
import {IdleLock} from '../handlers/idleLock';
import {useUserSync} from '../handlers/useUserSync';
import {UserContext} from '../hooks/useUser';
import {useLanguage} from '../localization/i18n';
import {directionOf} from '../localization/languages';
import {Unlock} from '../screens/Unlock';
import {onSignOut} from '../services/session/signOutTasks';
import {useStored} from '../store';
import {initialsOf} from '../utils/initialsOf';
import {HolderStack} from './HolderStack';
import {OperatorStack} from './OperatorStack';
import {NAVIGATION_THEME} from './options';
import {ReviewerStack} from './ReviewerStack';
import {SignUpStack} from './SignUpStack';

const STACKS: Record<Role, ComponentType> = {student: HolderStack, staff: HolderStack, operator: OperatorStack, reviewer: ReviewerStack};
const VERIFICATION_OVER_TABS: InitialState = {index: 1, routes: [{name: 'Tabs'}, {name: 'Verification'}]};

/** A reviewer unlocks to the page that was open. A holder always unlocks to the badge, and a guard to the scanner. */
let deskState: InitialState | undefined;
const keepDeskState = (state?: InitialState): void => void (deskState = state);
onSignOut(() => keepDeskState());

function Container(props: Pick<ComponentProps<typeof NavigationContainer>, 'initialState' | 'onStateChange' | 'children'>): ReactElement {
  return <NavigationContainer theme={NAVIGATION_THEME} direction={directionOf(useLanguage())} documentTitle={{enabled: false}} {...props} />;
}

function RoleStack({user, isNew}: {user: User; isNew: boolean}): ReactElement {
  useUserSync();
  const Stack = STACKS[user.role];
  return (
    <InitialsContext value={initialsOf(user.name ?? user.email)}>
      <IdleLock>
        <Container initialState={isNew ? VERIFICATION_OVER_TABS : deskState} onStateChange={user.role === 'reviewer' ? keepDeskState : undefined}>
          <Stack />
        </Container>
      </IdleLock>
    </InitialsContext>
  );
}

/** Picks a whole stack from the session. No screen navigates from one of them to another. */
export function RootNavigator(): ReactElement {
  const {user, locked, isNew} = useStored(state => state.session);
  if (!user)
    return (
      <Container>
        <SignUpStack />
      </Container>
    );
  return <UserContext value={user}>{locked ? <Unlock /> : <RoleStack user={user} isNew={isNew} />}</UserContext>;
}
