import type { Screens } from '../../navigation/types';
import { AttachDocumentScreen } from './AttachDocumentScreen';
import { AttachmentScreen } from './AttachmentScreen';
import { DocumentDateScreen } from './DocumentDateScreen';
import { DocumentScreen } from './DocumentScreen';
import { DocumentToTopicScreen } from './DocumentToTopicScreen';
import type { FilesParams } from './params';
import { RenameDocumentScreen } from './RenameDocumentScreen';

export const filesScreens: Screens<FilesParams> = {
  Document: DocumentScreen,
  Attachment: AttachmentScreen,
  RenameDocument: RenameDocumentScreen,
  DocumentDate: DocumentDateScreen,
  DocumentToTopic: DocumentToTopicScreen,
  AttachDocument: AttachDocumentScreen,
};
