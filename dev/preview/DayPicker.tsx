import { useState, type ReactElement } from 'react';
import { Modal } from 'react-native';
import { Dialog } from '../../src/components/Dialog';
import type { DayPickerProps } from '../../src/platform/deviceUi';

const INPUT = { font: '17px DejaVuSans', padding: 12 };

export function DayPicker({
  initialDay,
  title,
  confirmLabel,
  onPick,
  onCancel,
}: DayPickerProps): ReactElement {
  const [day, setDay] = useState(initialDay);
  const content = (
    <input
      type="date"
      max="9999-12-31"
      aria-label={title}
      style={INPUT}
      value={day}
      onChange={({ target }) => setDay(target.value)}
    />
  );
  return (
    <Modal transparent aria-label={title}>
      <Dialog
        question={{ title, message: '', action: confirmLabel, content }}
        onAnswer={(yes) => (yes && day ? onPick(day) : onCancel())}
      />
    </Modal>
  );
}
