import { confirm, toastError } from '../../components';
import type { Question } from '../../components/question';

/** Does something that cannot be undone, if the user agrees. A failure is shown. */
export function askFirst(question: Question, work: () => unknown): void {
  confirm({ ...question, danger: true })
    .then((agreed) => agreed && work())
    .catch(toastError);
}
