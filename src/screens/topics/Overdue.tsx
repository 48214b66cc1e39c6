import styled from 'styled-components/native';

/** Red words inside a `Text`. */
export const Overdue = styled.Text`
  color: ${({ theme }) => theme.text.red};
`;
