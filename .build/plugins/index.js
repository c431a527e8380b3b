import vue from '@vitejs/plugin-vue';
import UnoCSS from 'unocss/vite';
import AutoImport from 'unplugin-auto-import/vite';
import { NaiveUiResolver } from 'unplugin-vue-components/resolvers';
import Components from 'unplugin-vue-components/vite';
import { compression } from 'vite-plugin-compression2';
import { compileHints } from './compile-hints.js';
import { earlyScript } from './early-script.js';
import { inlineStyle } from './inline-style.js';
import { pageFiles } from './page-files.js';
import { wrapChangingText } from './wrap-changing-text.js';

export function vitePlugins() {
  return [
    UnoCSS(),
    vue({ template: { compilerOptions: { nodeTransforms: [wrapChangingText] } } }),
    AutoImport({ imports: ['vue'], dts: false, eslintrc: { enabled: true } }),
    // Only naive-ui is resolved for us; our own components are imported by name.
    Components({ dirs: [], dts: false, resolvers: [NaiveUiResolver()] }),
    pageFiles(),
    // These two change the HTML files that `pageFiles` has written.
    earlyScript(),
    inlineStyle(),
    compileHints(),
    compression({ algorithms: ['brotliCompress', 'gzip'] }),
  ];
}
