import { partition } from 'es-toolkit';
import { formatCount } from '../cli/wording';
import type { Change, FieldChange } from '../database/changes';
import type { Problem } from '../problems';
import { describeProblem } from './describeProblem';

const MAX_INLINE_LENGTH = 60;

function formatFieldChange({ title, old_text, new_text }: FieldChange, isUpdate: boolean): string[] {
  if (!isUpdate) return [`    ${title}: ${new_text ?? old_text}`];
  const oldText = old_text || '(пусто)';
  const newText = new_text || '(пусто)';
  return oldText.length + newText.length <= MAX_INLINE_LENGTH
    ? [`    ${title}: ${oldText} → ${newText}`]
    : [`    ${title}`, `      было:  ${oldText}`, `      стало: ${newText}`];
}

export function formatChange({ subject, action, isUpdate, fields }: Change): string {
  const fieldLines = fields.flatMap((field) => formatFieldChange(field, isUpdate));
  return [`  ${subject}: ${action}`, ...fieldLines].join('\n');
}

/** Prints nothing when `items` is empty. */
export function printList(title: string, items: string[]): void {
  if (items.length > 0) console.log([`${title} (${items.length}):`, ...items].join('\n'));
}

export function printProblems(title: string, problems: Problem[]): void {
  printList(
    title,
    problems.map((problem) => `  ${describeProblem(problem)}`),
  );
}

/** Colleagues' changes come last, next to the verdict. Starter content, which can be thousands of rows, is counted. */
export function printPendingChanges(changes: Change[]): void {
  const [starterChanges, editorChanges] = partition(changes, (change) => change.editors.length === 0);
  const [colleagueChanges, ownChanges] = partition(editorChanges, (change) => change.isByColleague);
  const formatWithEditors = (change: Change) =>
    formatChange({ ...change, action: `${change.action} (${change.editors.join(', ')})` });
  if (starterChanges.length > 0) {
    const count = formatCount(starterChanges.length, ['запись', 'записи', 'записей']);
    console.log(`Обновление стартовой коллекции: ${count}. В консоли их покажет pending_changes.`);
  }
  printList('Ваши правки', ownChanges.map(formatWithEditors));
  printList('Правки коллег', colleagueChanges.map(formatWithEditors));
}
