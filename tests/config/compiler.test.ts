import { readdirSync } from 'node:fs';
import { join } from 'node:path';

import { transformFileSync } from '@babel/core';

// It passes over one without a word, and that component is then redrawn whenever its parent is.
test('React Compiler can compile every component and hook', () => {
  const faults: string[] = [];
  const logEvent = (file: string, { kind, detail }: any) => {
    if (kind === 'CompileError') faults.push(`${file}: ${detail.reason}`);
  };
  const files = ['app', 'components']
    .flatMap((folder) =>
      readdirSync(folder, { recursive: true, encoding: 'utf8' }).map((name) => join(folder, name)),
    )
    .filter((file) => /\.tsx?$/.test(file));
  for (const file of files) {
    transformFileSync(file, {
      configFile: false,
      code: false,
      parserOpts: { plugins: ['typescript', 'jsx'] },
      plugins: [['babel-plugin-react-compiler', { logger: { logEvent } }]],
    });
  }
  expect(files.length).toBeGreaterThan(100);
  expect(faults).toEqual([]);
});
