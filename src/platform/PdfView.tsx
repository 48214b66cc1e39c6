import { useEffect, useRef, useState, type ComponentRef, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Pdf from 'react-native-pdf';
import { MAX_PDF_ZOOM, type PdfViewProps } from './deviceUi';

const FIT_WIDTH = 0;

const styles = StyleSheet.create({ fill: { flex: 1, backgroundColor: 'transparent' } });

const drawNothing = (): ReactElement => <View />;

export function PdfView({
  uri,
  page,
  zoom = 1,
  password,
  onPageChange,
  onProblem,
}: PdfViewProps): ReactElement {
  const view = useRef<ComponentRef<typeof Pdf>>(null);
  const shown = useRef(page);
  // Android loads the file anew at each change of props, so the page is passed only with another.
  const [opening, setOpening] = useState({ uri, zoom, password, page });
  if (opening.uri !== uri || opening.zoom !== zoom || opening.password !== password) {
    setOpening({ uri, zoom, password, page });
  }

  useEffect(() => {
    if (page !== shown.current) {
      shown.current = page;
      view.current?.setPage(page);
    }
  }, [page]);

  return (
    <View style={styles.fill}>
      <Pdf
        // iOS tries a password only as it opens a file.
        key={password}
        ref={view}
        source={{ uri }}
        page={opening.page}
        scale={zoom}
        maxScale={MAX_PDF_ZOOM}
        password={password}
        fitPolicy={FIT_WIDTH}
        trustAllCerts={false}
        style={styles.fill}
        renderActivityIndicator={drawNothing}
        onPageChanged={(reached, pageCount) => {
          shown.current = reached;
          onPageChange?.(reached, pageCount);
        }}
        onError={(error) => onProblem(/Password required/.test(`${error}`) ? 'locked' : 'damaged')}
      />
    </View>
  );
}
