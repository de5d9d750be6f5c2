const FILE = `Tuesday list
Full name;DUPR rating;Mobile
Ada Quill;4,4;555 0100
Nico Adler;3,25;
;3,0;555 0101
Petra Lang;;555 0102`;

const LIST = `*Tuesday 7pm*
1. Alexandria
2. Ada Quill 4.6 👍
3. Bo arriving 7.30
4. Cy V +1
5. Dev Rao can't come
6. Nico Adler 07700 900123
7.
Waiting list
1. Elif
2. Tilly Marsh`;

export async function imports(app, stop, club) {
  await app.open(club);
  await app.tab('Players');
  await app.importFile(FILE);
  await app.sees('Import preview');
  await stop('import preview');
  await app.tap('Change columns');
  await app.sees('The first row is a header');
  await stop('import columns');
  await app.answer('Done');
  await app.tap('Confirm');
  await stop('import summary');
  await app.tap('Done');
  await app.importFile('');
  await app.sees('This file is empty.');
  await stop('import refused');
  await app.tap('Back');
  await app.tap('Paste a list');
  await stop('paste');
  await app.field('Names').fill(LIST);
  await app.tap('Preview');
  await app.sees('To check');
  await stop('paste preview');
  await app.tap(/^Accept \d: To check/);
  await app.tap('Correct Alexandria');
  await app.sees('Who is this?');
  await stop('paste name');
  await app.answer('Use this name');
  await stop('paste settled');
  await app.tap('Confirm');
  await app.tap('Done');
  await app.search('Bo Tran');
  await app.tap(/Bo Tran/);
  await app.sees('In a pasted list, also known as');
  await stop('remembered name');
}
