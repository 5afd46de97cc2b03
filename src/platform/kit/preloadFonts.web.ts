import { FONT_FILES } from './fontFiles';

// The line is idle while the rest of the bundle starts. In the page's head they would slow its download.
for (const href of Object.values(FONT_FILES)) {
  const hint = { rel: 'preload', as: 'font', crossOrigin: 'anonymous', href };
  document.head.append(Object.assign(document.createElement('link'), hint));
}
