// Builds the web app in seconds. Metro, which builds for the phones, takes minutes over it.
import { basename } from 'node:path';
import { defineConfig } from 'vite';
import app from './app.json';

const EXTENSIONS = ['.mjs', '.js', '.ts', '.tsx', '.json'];

export default defineConfig({
  base: '/app/',
  resolve: {
    alias: { 'react-native': 'react-native-web' },
    extensions: [...EXTENSIONS.map((extension) => `.web${extension}`), ...EXTENSIONS],
  },
  // What React Native's and Expo's packages expect of a bundler.
  define: {
    __DEV__: false,
    global: 'globalThis',
    'process.env.EXPO_OS': JSON.stringify('web'),
    'process.env.APP_MANIFEST': app.expo,
  },
  plugins: [
    {
      // These files only declare a class, which Expo imports as if it were a value.
      name: 'export-declared-classes',
      load: {
        filter: {
          id: /\/ts-declarations\/(EventEmitter|NativeModule|SharedObject|SharedRef)\.ts$/,
        },
        handler: (id) => `export const ${basename(id, '.ts')} = undefined;`,
      },
    },
    {
      // Expo's packages set up globals as they load, though they are marked as free of side effects.
      name: 'load-expo-whole',
      transform: {
        filter: { id: /node_modules\/expo/ },
        handler: () => ({ moduleSideEffects: true }),
      },
    },
  ],
  build: {
    // Customers open their tracking links on old phones too.
    target: ['safari15', 'chrome91', 'firefox90'],
    reportCompressedSize: false,
    // Packages come as source, with JSX in .js files.
    rolldownOptions: { moduleTypes: { '.js': 'jsx' } },
  },
});
