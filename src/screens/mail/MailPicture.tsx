import { useCallback, type ReactElement } from 'react';
import { Image } from 'react-native';
import styled from 'styled-components/native';
import { Touchable } from '../../components';
import { useCaseFile } from '../../hooks/useApp';
import { RADIUS, TARGET } from '../../theme';
import { useFetched } from '../files/useFetched';
import { AttachmentLink, useOpenAttachment, type AttachmentProps } from './FileLinks';

const TALLEST = 420;

// A picture may be transparent, and is drawn for white paper.
const Paper = styled(Touchable)`
  align-self: flex-start;
  justify-content: center;
  max-width: 100%;
  min-width: ${TARGET}px;
  min-height: ${TARGET}px;
  overflow: hidden;
  border-radius: ${RADIUS}px;
  border: 1px solid ${({ theme }) => theme.firmLine};
  background-color: white;
`;

const Picture = styled.Image<{ $ratio: number }>`
  width: 100%;
  aspect-ratio: ${({ $ratio }) => $ratio};
`;

const measure = (uri: string): Promise<{ uri: string; width: number; ratio: number }> =>
  new Promise((resolve, reject) =>
    Image.getSize(uri, (width, height) => resolve({ uri, width, ratio: width / height }), reject),
  );

/** A picture that the sender placed in the text. Until it is there, or if it fails, its name shows. */
export function MailPicture(props: AttachmentProps): ReactElement {
  const { mailId } = props;
  const { id, name, mimeType } = props.attachment;
  const { documents } = useCaseFile();
  const open = useOpenAttachment(props);
  const { value } = useFetched(
    useCallback(
      async (signal: AbortSignal) => {
        const bytes = await documents.readMailPart(mailId, id, { signal });
        return measure(await documents.scratch.lend({ mimeType, bytes }, signal));
      },
      [documents, mailId, id, mimeType],
    ),
  );
  if (!value) {
    return <AttachmentLink {...props} />;
  }
  const { uri, width, ratio } = value;
  return (
    <Paper aria-label={name} style={{ width: Math.min(width, TALLEST * ratio) }} onPress={open}>
      <Picture $ratio={ratio} source={{ uri }} resizeMode="contain" resizeMethod="resize" />
    </Paper>
  );
}
