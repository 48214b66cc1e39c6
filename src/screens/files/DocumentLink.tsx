import type { ReactElement } from 'react';
import styled from 'styled-components/native';
import { Icon, Row, Text, Touchable } from '../../components';
import { RADIUS, TARGET } from '../../theme';

const Target = styled(Touchable)`
  align-self: flex-start;
  justify-content: center;
  max-width: 100%;
  min-height: ${TARGET}px;
`;

const Clip = styled(Row)`
  align-self: flex-start;
  max-width: 100%;
  padding: 6px 8px;
  border-radius: ${RADIUS}px;
  border: 1px solid ${({ theme }) => theme.firmLine};
  background-color: ${({ theme }) => theme.card};
`;

const Name = styled(Text)`
  min-width: 0px;
`;

/** The paper-clip chip. Without `onPress` it only names a file, such as one that is gone. */
export function DocumentLink({
  name,
  onPress,
}: {
  name: string;
  onPress?(): unknown;
}): ReactElement {
  const chip = (
    <Clip $gap={4}>
      <Icon name="attachment" size={18} />
      <Name variant="meta" tone={onPress ? 'blue' : 'second'} numberOfLines={2}>
        {name}
      </Name>
    </Clip>
  );
  return onPress ? <Target onPress={onPress}>{chip}</Target> : chip;
}
