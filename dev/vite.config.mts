import { transformAsync } from '@babel/core';
import { defineConfig, type Plugin } from 'vite';
import { rnw } from 'vite-plugin-rnw';

const port = Number(process.env.PREVIEW_PORT ?? 5173);

const WORKLET_LIBRARY =
  /node_modules\/react-native-(reanimated|gesture-handler|actions-sheet|keyboard-controller)\//;

/** Does for the browser what babel.config.js does for Metro: Reanimated needs compiled worklets. */
function compileWorklets(): Plugin {
  return {
    name: 'compile-worklets',
    enforce: 'pre',
    transform: {
      filter: {
        id: /\.[jt]sx?$/,
        code: /worklet|react-native-(reanimated|gesture-handler)/,
      },
      async handler(code, id) {
        if (id.includes('node_modules') && !WORKLET_LIBRARY.test(id)) {
          return null;
        }
        const result = await transformAsync(code, {
          filename: id,
          babelrc: false,
          configFile: false,
          sourceMaps: true,
          parserOpts: {
            plugins: id.endsWith('.ts')
              ? ['typescript']
              : ['typescript', 'jsx'],
          },
          plugins: ['react-native-worklets/plugin'],
        });
        return result?.code ? { code: result.code, map: result.map } : null;
      },
    },
  };
}

export default defineConfig({
  // With dev/ as the root, Vite watches only dev/ and the files that the app imports.
  root: import.meta.dirname,
  clearScreen: false,
  define: {
    'import.meta.env.API_URL': JSON.stringify(
      process.env.API_URL ?? 'http://localhost:8000',
    ),
  },
  plugins: [compileWorklets(), rnw()],
  optimizeDeps: { rolldownOptions: { plugins: [compileWorklets()] } },
  server: { port, strictPort: true },
  preview: { port, strictPort: true },
  build: { outDir: 'build', chunkSizeWarningLimit: 4000 },
});
