import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Fill, HeaderButton, Row, Text } from '../../../components';
import { MAX_PDF_ZOOM } from '../../../platform/deviceUi';
import { THEMES } from '../../../theme';

const ZOOMS = [1, 1.5, 2, 3, MAX_PDF_ZOOM];

export const Stage = styled(Fill)<{ $light?: boolean }>`
  overflow: hidden;
  background-color: ${({ theme, $light }) => ($light ? THEMES.light : theme).tint.grey};
`;

const Bar = styled(Row)`
  padding: 4px 8px;
  border-top-width: 1px;
  border-top-color: ${({ theme }) => theme.line};
`;

interface StepProps {
  sign: string;
  label: string;
  /** Absent at the end of the range. */
  to: number | undefined;
  onStep(to: number): void;
}

export function Step({ sign, label, to, onStep }: StepProps): ReactElement {
  return (
    <HeaderButton repeatable aria-label={label} disabled={!to} onPress={() => to && onStep(to)}>
      <Text variant="code" tone={to ? 'blue' : 'third'} maxFontSizeMultiplier={1}>
        {sign}
      </Text>
    </HeaderButton>
  );
}

interface ViewerBarProps {
  zoom: number;
  onZoom(zoom: number): void;
  children?: ReactNode;
}

/** Zoom by tapping, for those who do not pinch. */
export function ViewerBar({ zoom, onZoom, children }: ViewerBarProps): ReactElement {
  const { t } = useTranslation('files');
  const smaller = ZOOMS.findLast((step) => step < zoom);
  const larger = ZOOMS.find((step) => step > zoom);
  return (
    <Bar $gap={0}>
      <Fill>{children}</Fill>
      <Step sign="−" label={t('viewer.zoomOut')} to={smaller} onStep={onZoom} />
      <Step sign="+" label={t('viewer.zoomIn')} to={larger} onStep={onZoom} />
    </Bar>
  );
}
