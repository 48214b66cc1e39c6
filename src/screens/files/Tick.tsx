import type { ReactElement } from 'react';
import styled from 'styled-components/native';
import { CheckMark } from '../../components';

const Corner = styled.View<{ $margin: number }>`
  position: absolute;
  top: 6px;
  right: ${({ $margin }) => $margin + 6}px;
`;

/** The mark in the corner of a picture that stands `margin` from its cell's edge. */
export const Tick = ({ checked, margin }: { checked: boolean; margin: number }): ReactElement => (
  <Corner $margin={margin} pointerEvents="none">
    <CheckMark checked={checked} />
  </Corner>
);
