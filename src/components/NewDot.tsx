import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';

const Dot = styled.View`
  width: 9px;
  height: 9px;
  margin-right: 2px;
  border-radius: 5px;
  background-color: ${({ theme }) => theme.text.blue};
`;

export function NewDot(): ReactElement {
  const { t } = useTranslation();
  return <Dot role="img" aria-label={t('new')} />;
}
