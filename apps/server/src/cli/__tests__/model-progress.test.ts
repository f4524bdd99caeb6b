import { describe, expect, it } from 'vitest';
import { modelReporter } from '../model-progress';

function reportDownload(isTTY) {
  let shown = '';
  const report = modelReporter({ isTTY, write: text => (shown += text) });
  for (const megabytes of [0, 1, 100, 101])
    report({ type: 'downloading', doneBytes: megabytes * 1e6, totalBytes: 200e6 });
  report({ type: 'ready' });
  return shown;
}

describe('download progress', () => {
  it('is one redrawn bar on a terminal', () => {
    expect(reportDownload(true).split('\r').at(-1)).toBe(
      'Downloading the model [############------------] 50% (101 of 200 MB)\nThe model is ready.\n'
    );
  });

  it('is a line per tenth in a log', () => {
    expect(reportDownload(false).match(/\d+%.*\n/g)).toEqual([
      '0% (0 of 200 MB)\n',
      '50% (100 of 200 MB)\n',
    ]);
  });
});
