import { createRoot } from 'react-dom/client';
import { launchApp } from '../../src/App';
import { browserDeviceUi } from './deviceUi';
import { markSideLinks } from './markSideLinks';
import { browserPlatform } from './platform';
import { takeOver } from './takeOver';
import { emulateTextScale } from './textScale';

const query = new URLSearchParams(location.search);
emulateTextScale(Number(query.get('textScale') ?? 1));
document.documentElement.lang = browserPlatform.language;
markSideLinks(browserPlatform.language);

// A phone has its fonts from the start; a browser that has gone offline could not fetch them.
const fonts = [...document.fonts].map((font) => font.load());

Promise.all([...fonts, takeOver(browserPlatform, query.get('device'))]).then(() => {
  const Root = launchApp(browserPlatform, browserDeviceUi);
  createRoot(document.getElementById('root') as HTMLElement).render(<Root />);
});
