import type { App } from './App';
import { test } from './fixture';

/** A picture of the text on paper, lying a little askew on a bench, and turned clockwise by `degrees`. */
export async function photograph(app: App, text: string, degrees = 0) {
  const file = test.info().outputPath(`receipt-${text.length}.jpg`);
  const camera = await app.page.context().newPage();
  await camera.setViewportSize({ width: 900, height: Math.max(1200, 66 * text.split('\n').length) });
  await camera.setContent(`<body style="margin:0;height:100vh;display:grid;place-items:center;background:#b9a68c">
    <pre style="font:44px/1.4 monospace;background:#fbfaf5;padding:40px 60px;rotate:${degrees + 1}deg">${text}</pre>`);
  await camera.screenshot({ path: file, type: 'jpeg' });
  await camera.close();
  return file;
}
