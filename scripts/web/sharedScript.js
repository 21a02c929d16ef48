import assert from 'node:assert/strict';
import fs from 'node:fs/promises';
import path from 'node:path';

const TAG = /<script src="([^"]*\/__common-\w+\.js)" defer><\/script>/;

/** Leaves the code that later screens share for device/sharedScript.web.js to fetch when one opens. */
export default async function deferSharedScript(dist) {
  const page = path.join(dist, 'index.html');
  const html = await fs.readFile(page, 'utf8');
  assert.match(html, TAG);
  const meta = `<meta name="shared-script" content="${html.match(TAG)[1]}">`;
  await fs.writeFile(
    page,
    html.replace(TAG, '').replace('</head>', `${meta}</head>`),
  );
}
