export default {
  title: 'Чек-лист',
  tileEmpty: 'Составить',
  progress: '{{doneCount}} из {{itemCount}}',
  allDone: 'Всё готово',
  left_one: 'Остался {{count}}',
  left_few: 'Осталось {{count}}',
  left_many: 'Осталось {{count}}',
  reminder_one: 'В чек-листе остался {{count}} пункт',
  reminder_few: 'В чек-листе осталось {{count}} пункта',
  reminder_many: 'В чек-листе осталось {{count}} пунктов',
  empty: {
    title: 'Чтобы ничего не забыть',
    message: 'Запишите, что взять и сделать, вставьте список из заметок или начните с готового.',
  },
  fields: { title: 'Пункт', groupName: 'Группа', isDone: 'Отмечено' },
  input: 'Новый пункт',
  placeholder: 'Пункт или список',
  add: 'Добавить пункт',
  alreadyListed: 'Это уже есть в списке',
  added_one: 'Добавлен {{count}} пункт',
  added_few: 'Добавлено {{count}} пункта',
  added_many: 'Добавлено {{count}} пунктов',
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
  deleted: 'Удалено: «{{title}}»',
  builtIn: `Перед отъездом:
Пройти онлайн-регистрацию
Скачать офлайн-карту
Подключить роуминг или eSIM
Документы и деньги:
Паспорт
Страховка
Банковская карта и наличные
В сумку:
Зарядка и пауэрбанк
Переходник для розетки
Лекарства
Зубная щётка и косметичка`,
};
