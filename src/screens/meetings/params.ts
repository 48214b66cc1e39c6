import type { FileRole } from '../../services/meetings/meetingFiles';

interface AgendaItemParams {
  meetingId: string;
  /** Absent for a new item. */
  itemId?: string;
  atResolution?: boolean;
  /** What LinkTopic hands back. */
  topicIds?: string[];
}

export type MeetingsParams = {
  /** `agendaItemId` is the item to open at. */
  MeetingDetail: { meetingId: string; agendaItemId?: string };
  MeetingFiles: { meetingId: string; role: FileRole };
  EditMeeting: { meetingId?: string };
  EditAgendaItem: AgendaItemParams;
  LinkTopic: { form: AgendaItemParams; topicIds: string[]; title: string };
  AgendaOrder: { meetingId: string };
};
