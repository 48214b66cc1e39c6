import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import styled from 'styled-components/native';
import { CheckMark, Fill, Row, Text, Touchable } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { Item } from '../../stores/slices/records';
import { GUTTER } from '../../theme';
import { PendingMark, RowState } from './RowState';

interface TaskFrameProps {
  task: Item<'tasks'>;
  onPress(): void;
  /** Below the task's text. */
  children: ReactNode;
  trailing?: ReactNode;
}

const Tick = styled(Touchable)`
  align-self: stretch;
  justify-content: center;
  padding: 0 12px 0 ${GUTTER}px;
`;

const Opener = styled(Touchable)`
  flex: 1;
  flex-direction: row;
  align-items: center;
  gap: 8px;
  min-height: 52px;
  padding: 7px ${GUTTER}px 7px 0;
`;

const Mark = styled.View`
  min-width: 14px;
  align-items: flex-end;
`;

const Rule = styled.View`
  height: 1px;
  margin: 0 ${GUTTER}px;
  background-color: ${({ theme }) => theme.line};
`;

const styles = StyleSheet.create({
  done: { textDecorationLine: 'line-through' },
});

/** A task's checkbox and text. */
export function TaskFrame({ task, onPress, children, trailing }: TaskFrameProps): ReactElement {
  const { topics } = useCaseFile();
  const online = useAppState((state) => state.online);
  const { id, text, done, pending, unverifiable } = task;

  return (
    <>
      <Row $gap={0}>
        <Tick
          role="checkbox"
          repeatable
          aria-label={text}
          aria-checked={done}
          onPress={() => topics.updateTask(id, { done: !done })}
        >
          <CheckMark checked={done} />
        </Tick>
        <Opener onPress={onPress}>
          <Fill>
            <Text tone={done ? 'third' : 'main'} style={done && styles.done}>
              {text}
            </Text>
            {children}
            <RowState pending={pending && !online} unverifiable={unverifiable} />
          </Fill>
          <Mark>{trailing || (pending && online && <PendingMark />)}</Mark>
        </Opener>
      </Row>
      <Rule />
    </>
  );
}
