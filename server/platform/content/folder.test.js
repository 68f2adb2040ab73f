import assert from 'node:assert/strict';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { after, test } from 'node:test';
import { foodCollection } from '../../features/foods/collection.js';
import { openFolder } from './folder.js';

const scratch = mkdtempSync(path.join(tmpdir(), 'parenting-folder-'));
after(() => rmSync(scratch, { recursive: true }));

const HONEY = `- id: honey
  name: Honey
  aliases: [蜂蜜, 蜂蜜水]
  verdicts:
    - stages: [pregnancy, breastfeeding, 6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Because.
`;

function folderOf(files) {
  const root = mkdtempSync(path.join(scratch, 'content-'));
  for (const [name, text] of Object.entries(files)) {
    mkdirSync(path.dirname(path.join(root, name)), { recursive: true });
    writeFileSync(path.join(root, name), text);
  }
  return openFolder(root);
}

function readFoods(text) {
  const folder = folderOf({ 'foods.yaml': text });
  return { foods: foodCollection.read(folder), problems: folder.problems };
}

test('a file pasted from a web page or typed on a Chinese keyboard reads the same', () => {
  const plain = readFoods(HONEY);
  assert.deepEqual(plain.foods[0].aliases, ['蜂蜜', '蜂蜜水']);
  for (const text of [
    `\`\`\`yaml\n${HONEY}\`\`\`\n`,
    HONEY.replace(/^[ -]+|: /gm, (layout) => layout.replaceAll(' ', '\u00a0')),
    HONEY.replace('id: honey', 'id: ｈｏｎｅｙ'),
    HONEY.replace('蜂蜜, ', '蜂蜜，'),
    HONEY.replace('蜂蜜, ', '蜂蜜、'),
    HONEY.replace('  verdicts:', '  sources:\n  verdicts:'),
    HONEY.replace('Honey', 'Honey # checked in 2026'),
    `${HONEY}-\n`,
  ]) {
    assert.deepEqual(readFoods(text), plain, text);
  }
});

test('what would be misread is refused, with its line and the fix', () => {
  for (const [text, problem] of [
    [HONEY.replace('Because.', 'The #1 cause of botulism.'), /^foods.yaml:7: All that follows # is a comment/],
    [HONEY.replace('id: honey', 'id: honey.'), /^foods.yaml:1: id: .*end in a dot/],
    [`${HONEY}  forms: { raw: comb }\n`, /^foods.yaml:8: forms.raw: "comb" is not in foods.yaml/],
    [`${HONEY}  dose: { ageMonths: 1,5 }\n`, /^foods.yaml:8: Write a number with a point/],
    [HONEY.replace('Honey', '1984'), /^foods.yaml:2: name: .*"quotes"/],
    [HONEY.replace('name: ', 'name：'), /^foods.yaml:2: .*plain colon/],
    [`\`\`\`\n${HONEY.replace('Honey', '')}\`\`\``, /^foods.yaml:3: name: The name is required.$/],
  ]) {
    assert.match(readFoods(text).problems[0], problem);
  }
});

test('a file whose name is nearly right is reported, and the system’s own files are passed over', () => {
  const folder = folderOf({ 'Foods.yml': '', 'recipes.yaml.txt': '', 'vaccines.yaml': '', 'articles/Thumbs.db': '' });
  folder.reportMisnamed(['foods.yaml', 'recipes.yaml', 'vaccines.yaml', 'articles', 'audio']);
  assert.deepEqual(folder.problems, ['Foods.yml: name this foods.yaml.', 'recipes.yaml.txt: name this recipes.yaml.']);
  assert.deepEqual(folder.filesIn('articles'), []);
});
