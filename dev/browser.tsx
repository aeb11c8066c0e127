import { createRoot } from 'react-dom/client';
import { Appearance } from 'react-native';
import { createBrowserServices } from './browserServices';
import { DevApp } from './DevApp';
import { loadFonts } from './loadFonts';

// react-native-web lacks this method, which themes the system's own controls.
Appearance.setColorScheme = scheme => {
  document.documentElement.style.colorScheme =
    scheme === 'unspecified' ? 'light dark' : scheme;
};

const rootElement = document.getElementById('root');
if (rootElement === null) {
  throw new Error('index.html has no element with id "root"');
}

// The stored address lets one build of the preview use several servers.
const apiUrl = localStorage.getItem('dev.apiUrl') ?? import.meta.env.API_URL;

await loadFonts();
createRoot(rootElement).render(
  <DevApp services={createBrowserServices(apiUrl)} />,
);
