async function visitPlayer(app, stop) {
  await app.search('Zed');
  await app.sees('No match');
  await stop('players, no match');
  await app.tap('Add “Zed”');
  await app.field('Rating').fill('9');
  await app.tap('Save');
  await stop('new player, with an error');
  await app.tap('Back');
  await stop('discard dialog');
  await app.answer('Discard');
  await app.search('Ada');
  await stop('players, found');
  await app.tap(/^Ada Quill/);
  await app.sees(/^Last played/);
  await stop('edit player');
  await app.tap('Gender');
  await app.tap('Keep apart');
  await app.tap('Choose a player');
  await stop('keep apart sheet');
  await app.search('Bo');
  await app.answer('Bo Tran');
  await app.button('Delete').scrollIntoViewIfNeeded();
  await stop('edit player, unfolded');
  await app.tap('Cancel');
  await app.search('');
}

async function visitSelection(app, stop) {
  await app.choose('Last played');
  await app.sees(/^Last played \w/);
  await stop('players by last played');
  await app.tap('Select');
  await app.tap('Select all');
  await stop('players, selected');
  await app.tap('Add to group');
  await stop('add to group sheet');
  await app.answer('Close');
  await app.tap('Rate');
  await app.answer('Save');
  await stop('rate dialog, with an error');
  await app.answer('Cancel');
  await app.tap('Delete');
  await stop('delete players dialog');
  await app.answer('Cancel');
  await app.tap('Done');
}

export async function roster(app, stop, club) {
  await app.open({ settings: club.settings });
  await stop('empty roster');
  await app.tab('Groups');
  await stop('no groups');

  await app.open(club);
  await app.tab('Players');
  await stop('players');
  await visitPlayer(app, stop);
  await visitSelection(app, stop);

  await app.tab('Groups');
  await stop('groups');
  await app.tap(/^Tuesday/);
  await stop('edit group');
  await app.tap('Contact');
  await stop('contact sheet');
  await app.answer('Close');
  await app.tap('Cancel');
}
