import { aboutScreens } from '../screens/about';
import { CreateScreen } from '../screens/access/CreateScreen';
import { DroppedScreen } from '../screens/access/DroppedScreen';
import { JoinScreen } from '../screens/access/JoinScreen';
import { LoadingScreen } from '../screens/access/LoadingScreen';
import { NewDeviceScreen } from '../screens/access/NewDeviceScreen';
import { PendingScreen } from '../screens/access/PendingScreen';
import { RejectedScreen } from '../screens/access/RejectedScreen';
import { StartFailedScreen } from '../screens/access/StartFailedScreen';
import { UnverifiableScreen } from '../screens/access/UnverifiableScreen';
import { WelcomeScreen } from '../screens/access/WelcomeScreen';
import { ReplacedTextsScreen } from '../screens/changes/ReplacedTextsScreen';
import { MembersScreen } from '../screens/members/MembersScreen';
import { RecoverScreen } from '../screens/recovery/RecoverScreen';
import { RecoveryKeyScreen } from '../screens/recovery/RecoveryKeyScreen';
import { SetupScreen } from '../screens/recovery/SetupScreen';
import { AccessLogScreen } from '../screens/settings/AccessLogScreen';
import {
  ChangeEmailScreen,
  ChangeNameScreen,
  ChangePasswordScreen,
} from '../screens/settings/AccountForms';
import { AccountScreen } from '../screens/settings/AccountScreen';
import { EditAssociationScreen } from '../screens/settings/EditAssociationScreen';
import { SettingsScreen } from '../screens/settings/SettingsScreen';
import { EnterCodeScreen } from '../screens/signIn/EnterCodeScreen';
import { PasswordResetScreen } from '../screens/signIn/PasswordResetScreen';
import { SignInScreen } from '../screens/signIn/SignInScreen';
import { SignUpScreen } from '../screens/signIn/SignUpScreen';
import { TrashScreen } from '../screens/trash/TrashScreen';
import { askScreens } from '../screens/ask';
import { exportScreens } from '../screens/export';
import { filesScreens } from '../screens/files';
import { mailScreens } from '../screens/mail';
import { meetingsScreens } from '../screens/meetings';
import { topicsScreens } from '../screens/topics';
import type { Phase } from './phase';
import { TabNavigator } from './TabNavigator';
import type { RootParams, Screens } from './types';

const account = {
  Account: AccountScreen,
  ChangeName: ChangeNameScreen,
  ChangeEmail: ChangeEmailScreen,
  ChangePassword: ChangePasswordScreen,
  ...aboutScreens,
};

/** The screens of each phase. The first one opens. */
export const SCREENS: Record<Exclude<Phase, 'starting'>, Partial<Screens<RootParams>>> = {
  failed: { StartFailed: StartFailedScreen },
  signedOut: {
    SignIn: SignInScreen,
    SignUp: SignUpScreen,
    PasswordReset: PasswordResetScreen,
    EnterCode: EnterCodeScreen,
    ...aboutScreens,
  },
  unknown: { Loading: LoadingScreen, ...account },
  outside: { Welcome: WelcomeScreen, Join: JoinScreen, Create: CreateScreen, ...account },
  pending: { Pending: PendingScreen, ...account },
  rejected: { Rejected: RejectedScreen, Join: JoinScreen, ...account },
  unconfirmedDevice: { NewDevice: NewDeviceScreen, Recover: RecoverScreen, ...account },
  unverifiable: { Unverifiable: UnverifiableScreen, ...account },
  dropped: { Dropped: DroppedScreen, ...account },
  needsRecoveryKey: { Setup: SetupScreen },
  member: {
    Tabs: TabNavigator,
    ...topicsScreens,
    ...mailScreens,
    ...filesScreens,
    ...exportScreens,
    ...meetingsScreens,
    ...askScreens,
    Settings: SettingsScreen,
    EditAssociation: EditAssociationScreen,
    Members: MembersScreen,
    AccessLog: AccessLogScreen,
    RecoveryKey: RecoveryKeyScreen,
    Trash: TrashScreen,
    ReplacedTexts: ReplacedTextsScreen,
    ...account,
  },
};
