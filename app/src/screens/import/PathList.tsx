import type { ImportProblem } from '@keepsake/core/desktop-import';
import type { ReactElement } from 'react';
import { LongGroup } from '../../components';
import { i18n } from '../../i18n';
import { shortPath } from '../../lib/short-path';

export interface PathNote {
  path: string;
  message?: string;
}

export function noteOf({ path, code, detail }: ImportProblem): PathNote {
  return { path, message: i18n.t(code, { ns: 'importProblems', replace: { detail } }) };
}

function rowOf({ path, message }: PathNote): { title: string; description: string } {
  const { name, folder } = shortPath(path);
  const lines = [message, folder && i18n.t('import:inFolder', { folder })];
  return { title: name, description: lines.filter(Boolean).join('\n') };
}

export function PathList({ title, notes }: { title?: string; notes: PathNote[] }): ReactElement {
  return <LongGroup title={title} entries={notes} rowOf={rowOf} />;
}
