import type { Screens } from '../../navigation/types';
import { ExportFileScreen } from './ExportFileScreen';
import { ExportTopicScreen } from './ExportTopicScreen';
import type { ExportParams } from './params';

export const exportScreens: Screens<ExportParams> = {
  ExportFile: ExportFileScreen,
  ExportTopic: ExportTopicScreen,
};
