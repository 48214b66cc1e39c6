import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ComponentType } from 'react';
import type { AboutParams } from '../screens/about/params';
import type { AskParams } from '../screens/ask/params';
import type { ExportParams } from '../screens/export/params';
import type { FilesParams } from '../screens/files/params';
import type { MailParams } from '../screens/mail/params';
import type { MeetingsParams } from '../screens/meetings/params';
import type { TopicsParams } from '../screens/topics/params';

export type TabParams = Record<'Topics' | 'Inbox' | 'Files' | 'Meetings' | 'Ask', undefined>;

type PlainScreen =
  | 'Loading'
  | 'StartFailed'
  | 'SignIn'
  | 'EnterCode'
  | 'Welcome'
  | 'Create'
  | 'Pending'
  | 'Rejected'
  | 'NewDevice'
  | 'Recover'
  | 'Unverifiable'
  | 'Dropped'
  | 'Setup'
  | 'RecoveryKey'
  | 'Settings'
  | 'EditAssociation'
  | 'Members'
  | 'AccessLog'
  | 'Trash'
  | 'ReplacedTexts'
  | 'Account'
  | 'ChangeName'
  | 'ChangeEmail'
  | 'ChangePassword';

export type RootParams = Record<PlainScreen, undefined> &
  Record<'SignUp' | 'PasswordReset', { email: string }> & {
    Join: { code: string; unitLabel: string } | undefined;
    Tabs: NavigatorScreenParams<TabParams> | undefined;
  } & TopicsParams &
  MailParams &
  FilesParams &
  ExportParams &
  MeetingsParams &
  AskParams &
  AboutParams;

export type ScreenProps<Name extends keyof RootParams> = NativeStackScreenProps<RootParams, Name>;

export type Screens<Params> = {
  [Name in keyof Params & keyof RootParams]: ComponentType<ScreenProps<Name>>;
};

declare global {
  namespace ReactNavigation {
    interface RootParamList extends RootParams {}
  }
}
