import { transformAsync, type TransformOptions } from '@babel/core';
import tailwindcss from 'tailwindcss';
import { defineConfig, type Plugin } from 'vite';
import { rnw } from 'vite-plugin-rnw';

const babelOptions = {
  plugins: ['react-native-worklets/plugin'],
  configFile: false,
} satisfies TransformOptions;

// Dependency pre-bundling skips Babel, and the swipeable's worklets throw unless they are compiled.
const swipeableWorkletsPlugin: Plugin = {
  name: 'swipeable-worklets',
  transform: {
    filter: { id: /ReanimatedSwipeable/ },
    async handler(code, filename) {
      const result = await transformAsync(code, { ...babelOptions, filename });
      return result?.code;
    },
  },
};

export default defineConfig({
  root: import.meta.dirname,
  // tesseract.js requests its language model by file name, so it cannot be a hashed asset.
  publicDir: '../../node_modules/@tesseract.js-data/eng/4.0.0_best_int',
  plugins: [rnw({ jsxImportSource: 'nativewind', babel: babelOptions })],
  css: { postcss: { plugins: [tailwindcss()] } },
  optimizeDeps: {
    // Each icon is its own entry point, so a newly imported icon would rebuild every dependency.
    exclude: ['lucide-react-native'],
    include: ['react-native-svg'],
    rolldownOptions: { plugins: [swipeableWorkletsPlugin] },
  },
  server: {
    port: Number(process.env.PREVIEW_PORT || 5173),
    strictPort: true,
    proxy: {
      '/api/': {
        target: `http://127.0.0.1:${process.env.PORT || 3001}`,
        rewrite: path => path.replace(/^\/api/, ''),
      },
    },
  },
});
