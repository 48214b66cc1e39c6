export type ExportParams = {
  ExportFile: undefined;
};
