export default {
  title: 'Чек-лист',
  tileEmpty: 'Составить',
  progress: '{{doneCount}} из {{itemCount}}',
  allDone: 'Всё готово',
  left_one: 'Остался {{count}}',
  left_few: 'Осталось {{count}}',
  left_many: 'Осталось {{count}}',
  left_other: 'Осталось {{count}}',
  reminder_one: 'В чек-листе остался {{count}} пункт',
  reminder_few: 'В чек-листе осталось {{count}} пункта',
  reminder_many: 'В чек-листе осталось {{count}} пунктов',
  reminder_other: 'В чек-листе осталось {{count}} пункта',
  empty: {
    title: 'Чтобы ничего не забыть',
    message: 'Запишите, что взять и сделать, вставьте список из заметок или начните с готового.',
  },
  fields: { title: 'Пункт', groupName: 'Группа', isDone: 'Отмечено' },
  input: 'Новый пункт',
  placeholder: 'Пункт или целый список',
  add: 'Добавить пункт',
  alreadyListed: 'Это уже есть в списке',
  added_one: 'Добавлен {{count}} пункт',
  added_few: 'Добавлено {{count}} пункта',
  added_many: 'Добавлено {{count}} пунктов',
  added_other: 'Добавлено {{count}} пункта',
  noGroup: 'Без группы',
  newGroup: 'Новая группа',

  renameGroup: 'Переименовать группу',
  deleteGroup: 'Удалить группу вместе с пунктами',
  startBuiltIn: 'Начать с самого нужного',
  startEarlier: 'Взять из другой поездки',
  addList: 'Добавить готовый список',
  essentials: 'Самое нужное',
  options: 'Действия: {{title}}',
  rename: 'Переименовать',
  moveUp: 'Переместить выше',
  moveDown: 'Переместить ниже',
  moveTo: 'Перенести в «{{name}}»',
  moveToNew: 'Перенести в новую группу',
  itemCount_one: '{{count}} пункт',
  itemCount_few: '{{count}} пункта',
  itemCount_many: '{{count}} пунктов',
  itemCount_other: '{{count}} пункта',
  deleted: 'Удалено: «{{title}}»',
  builtIn: `Перед отъездом:
Пройти онлайн-регистрацию
Скачать офлайн-карту
Подключить интернет в поездке
Документы и деньги:
Паспорт
Страховка
Карта и немного наличных
В сумку:
Зарядка и пауэрбанк
Переходник для розетки
Лекарства
Зубная щётка и косметичка`,
};
