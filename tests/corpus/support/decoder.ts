import { build } from 'esbuild';

/** Gives a page `window.scanner.decodeFrame`, the browser scanner's own decoder. */
export async function addDecoder(page) {
  const { outputFiles } = await build({
    entryPoints: ['src/components/CameraView/decodeFrame.web.ts'],
    bundle: true,
    globalName: 'scanner',
    alias: { 'zxing-wasm/reader/zxing_reader.wasm?url': 'zxing-wasm/reader/zxing_reader.wasm' },
    loader: { '.wasm': 'dataurl' },
    write: false,
    logLevel: 'error',
  });
  await page.addScriptTag({ content: outputFiles[0].text });
}
