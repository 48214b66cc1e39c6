import { useCallback } from 'react';
import type { PDFPageProxy } from 'unpdf/pdfjs';
import { useLoaded, type Loaded } from '../../src/hooks/useLoaded';
import type { PdfViewProps } from '../../src/platform/deviceUi';
import { whenAborted } from '../../src/services/tasking/abort';

/** PDF.js is loaded when the first PDF is shown. */
export const usePdfPages = ({ uri, password }: PdfViewProps): Loaded<PDFPageProxy[]> =>
  useLoaded(
    useCallback(
      async (signal) => {
        const [data, { registerImageDecoders }, { getDocument }] = await Promise.all([
          fetch(uri).then((response) => response.arrayBuffer()),
          import('unpdf'),
          import('unpdf/pdfjs'),
        ]);
        registerImageDecoders();
        const task = getDocument({ data, password, useSystemFonts: true, verbosity: 0 });
        whenAborted(signal, () => task.destroy());
        const pdf = await task.promise;
        const length = pdf.numPages;
        return Promise.all(Array.from({ length }, (_, index) => pdf.getPage(index + 1)));
      },
      [uri, password],
    ),
  );
