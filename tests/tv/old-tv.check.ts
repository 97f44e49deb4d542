import { execFile } from 'node:child_process';
import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { expect, onTestFinished, test, vi } from 'vitest';
import { startTestServer } from '../../apps/server/src/testing';
import { buildWebIfStale, WEB_DIR } from '../../scripts/web-build';
import { stageScenes } from './scenes';

// Qt 5.12 holds Chromium 69, and Python is the shortest way into it. This prints what each page shows, and its errors.
const VIEWER = `
import json, sys
from PyQt5.QtCore import QEventLoop, QTimer, QUrl
from PyQt5.QtWebEngineWidgets import QWebEnginePage, QWebEngineView
from PyQt5.QtWidgets import QApplication
app, errors, shown, loop = QApplication([]), [], {}, QEventLoop()
class Page(QWebEnginePage):
    def javaScriptConsoleMessage(self, level, message, *_): errors.append(message)
view = QWebEngineView(); view.setPage(Page(view)); view.resize(1280, 720); view.show()
for picture, url in json.loads(sys.argv[1]).items():
    view.load(QUrl(url)); QTimer.singleShot(3000, loop.quit); loop.exec()
    view.page().toPlainText(lambda text: (shown.update({picture: text}), loop.quit())); loop.exec()
    view.grab().save(picture)
print(json.dumps({'agent': view.page().profile().httpUserAgent(), 'shown': shown, 'errors': errors}))`;

test('Chromium 69 shows every scene, with no error', { timeout: 600_000 }, async () => {
  const { QT_PYTHON = 'python3', SHOTS = 'test-results/old-tv' } = process.env;
  mkdirSync(SHOTS, { recursive: true });
  await buildWebIfStale();
  const server = await startTestServer({ webDir: WEB_DIR });
  onTestFinished(() => server.stop());
  const joining = vi.spyOn(server.services.groups, 'add');
  const scenes = Object.entries(await stageScenes(server)).map(([name, scene]) => [
    join(SHOTS, `${name}.png`),
    ...scene,
  ]);
  const urls = Object.fromEntries(scenes.map(([picture, path]) => [picture, server.url + path]));

  const { stdout } = await promisify(execFile)(
    'xvfb-run',
    ['-a', '-s', '-screen 0 1280x720x24', QT_PYTHON, '-c', VIEWER, JSON.stringify(urls)],
    {
      env: { ...process.env, QTWEBENGINE_DISABLE_SANDBOX: '1' },
    },
  );
  const { agent, shown, errors } = JSON.parse(stdout);
  expect([agent, errors]).toEqual([expect.stringContaining('Chrome/69.'), []]);
  for (const [picture, , words] of scenes)
    expect.soft(shown[picture].toLowerCase(), picture).toContain(words.toLowerCase());
  // A page polls when the hub is down, so only this shows that SignalR runs there.
  expect(joining.mock.calls.length).toBeGreaterThanOrEqual(scenes.length);
});
