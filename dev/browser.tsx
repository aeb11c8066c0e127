import { createRoot } from 'react-dom/client';
import { Appearance } from 'react-native';
import { createBrowserServices } from './browserServices';
import { DevApp } from './DevApp';
import { loadFonts } from './loadFonts';
import { API_URL_KEY } from './storageKeys';

// react-native-web lacks this method, which themes the system's own controls.
Appearance.setColorScheme = scheme => {
  document.documentElement.style.colorScheme =
    scheme === 'unspecified' ? 'light dark' : scheme;
};

const rootElement = document.getElementById('root');
if (rootElement === null) {
  throw new Error('index.html has no element with id "root"');
}

const apiUrl = localStorage.getItem(API_URL_KEY) ?? import.meta.env.API_URL;

const services = createBrowserServices(apiUrl);
// The browser console and the screenshot scenes query the cache with `devDatabase.execute(sql)`.
Object.assign(window, { devDatabase: services.database });

await loadFonts();
createRoot(rootElement).render(<DevApp services={services} />);
