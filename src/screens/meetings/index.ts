import type { Screens } from '../../navigation/types';
import { AgendaOrderScreen } from './AgendaOrderScreen';
import { EditAgendaItemScreen } from './EditAgendaItemScreen';
import { EditMeetingScreen } from './EditMeetingScreen';
import { LinkTopicScreen } from './LinkTopicScreen';
import { MeetingDetailScreen } from './MeetingDetailScreen';
import { MeetingFilesScreen } from './MeetingFilesScreen';
import type { MeetingsParams } from './params';

export const meetingsScreens: Screens<MeetingsParams> = {
  MeetingDetail: MeetingDetailScreen,
  MeetingFiles: MeetingFilesScreen,
  EditMeeting: EditMeetingScreen,
  EditAgendaItem: EditAgendaItemScreen,
  LinkTopic: LinkTopicScreen,
  AgendaOrder: AgendaOrderScreen,
};
