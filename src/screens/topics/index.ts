import type { Screens } from '../../navigation/types';
import { EditNoteScreen } from './EditNoteScreen';
import { EditTaskScreen } from './EditTaskScreen';
import { NotSavedScreen } from './NotSavedScreen';
import type { TopicsParams } from './params';
import { TasksScreen } from './TasksScreen';
import { NewTopicScreen, RenameTopicScreen } from './TitleScreens';
import { TopicDetailScreen } from './TopicDetailScreen';

export const topicsScreens: Screens<TopicsParams> = {
  TopicDetail: TopicDetailScreen,
  NewTopic: NewTopicScreen,
  RenameTopic: RenameTopicScreen,
  EditTask: EditTaskScreen,
  EditNote: EditNoteScreen,
  Tasks: TasksScreen,
  NotSaved: NotSavedScreen,
};
