export default {
  title: 'Checklist',
  tileEmpty: 'Start one',
  progress: '{{doneCount}} of {{itemCount}}',
  allDone: 'All done',
  left_one: '{{count}} left',
  left_other: '{{count}} left',
  reminder_one: '{{count}} item left on your checklist',
  reminder_other: '{{count}} items left on your checklist',
  empty: {
    title: 'Leave nothing behind',
    message: 'Type what to pack and do, paste a list from your notes, or start from a ready-made one.',
  },
  fields: { title: 'Item', groupName: 'Group', isDone: 'Ticked' },
  input: 'New item',
  placeholder: 'Type an item or paste a list',
  add: 'Add the item',
  alreadyListed: 'That is already on the list',
  added_one: 'Added {{count}} item',
  added_other: 'Added {{count}} items',
  noGroup: 'No group',
  newGroup: 'New group',

  renameGroup: 'Rename the group',
  deleteGroup: 'Delete the group with its items',
  startBuiltIn: 'Start with the essentials',
  startEarlier: 'Copy from another trip',
  addList: 'Add a ready-made list',
  essentials: 'The essentials',
  options: 'Options for {{title}}',
  rename: 'Rename',
  moveUp: 'Move up',
  moveDown: 'Move down',
  moveTo: 'Move to “{{name}}”',
  moveToNew: 'Move to a new group',
  itemCount_one: '{{count}} item',
  itemCount_other: '{{count}} items',
  deleted: 'Deleted “{{title}}”',
  builtIn: `Before leaving:
Check in online
Download the offline map
Arrange mobile data
Papers and money:
Passport or ID
Insurance
Bank card and some cash
Bag:
Charger and power bank
Plug adapter
Medicines
Toothbrush and toiletries`,
};
