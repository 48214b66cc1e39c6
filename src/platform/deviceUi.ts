import type { ComponentType } from 'react';

/** A copy in the scratch folder, which the caller removes. Past the size limit it may be empty. */
export interface PickedFile {
  path: string;
  name: string;
  sizeBytes: number;
}

export interface SharedFile {
  path: string;
  name: string;
  mimeType: string;
}

export type PickSource = 'files' | 'photos' | 'camera';

/** The user or the system refuses access to a source. */
export class PickDeniedError extends Error {}

export const MAX_PDF_ZOOM = 4;

export interface PdfViewProps {
  /** A local file. */
  uri: string;
  /** The page to open at, from 1. A new value jumps there. */
  page: number;
  /** From 1, the page's width, to `MAX_PDF_ZOOM`. */
  zoom?: number;
  password?: string;
  onPageChange?(page: number, pageCount: number): void;
  onProblem(problem: 'locked' | 'damaged'): void;
}

export interface DayPickerProps {
  /** A calendar day as `YYYY-MM-DD`. */
  initialDay: string;
  title: string;
  confirmLabel: string;
  cancelLabel: string;
  onPick(day: string): void;
  onCancel(): void;
}

/** All that the screens need of a device. A cancelled picker or share sheet is no error. */
export interface DeviceUi {
  hideSplash(): void;
  copyText(text: string): void;
  shareText(text: string): Promise<void>;
  /** Several files share one sheet. */
  shareFile(...files: SharedFile[]): Promise<void>;
  /** Copies a file to a place that the user chooses. False if they choose none. iOS names it as on disk. */
  saveFile(file: SharedFile): Promise<boolean>;
  pick(source: PickSource): Promise<PickedFile[]>;
  PdfView: ComponentType<PdfViewProps>;
  /** Stays mounted, on a device whose hidden page needs a place among the views. */
  HiddenPageHost?: ComponentType;
  /** Open while it is mounted. */
  DayPicker: ComponentType<DayPickerProps>;
}
