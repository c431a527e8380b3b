// Moves the style sheet into the HTML. It then travels while the browser waits for the scripts'
// first bytes, and takes none of the six connections.

export function inlineStyle() {
  return {
    name: 'inline-style',
    enforce: 'post',
    generateBundle(options, bundle) {
      const [link, file] = /\s*<link rel="stylesheet".* href="\/(.+?)">/.exec(bundle['index.html'].source);
      // It goes last in the head, so that the browser has found the scripts before it.
      const endOfHead = `<style>${bundle[file].source}</style></head>`;
      const pages = Object.values(bundle).filter(({ fileName }) => fileName.endsWith('.html'));
      for (const page of pages)
        page.source = page.source.replace(link, '').replace('</head>', () => endOfHead);
      delete bundle[file];
    },
  };
}
