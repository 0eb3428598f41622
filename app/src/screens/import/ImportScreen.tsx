import { KeepsakeError } from '@keepsake/core';
import type { ImportCalls, ImportState } from '@keepsake/core/desktop-import';
import { useMutation, useQuery } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ErrorBox, Notice, ProgressBar, Screen, SettingsGroup } from '../../components';
import { SettingsRow, Spinner, SwitchRow, Text } from '../../components';
import { useDescribedStatus } from '../../lib/backup/reads';
import { useStepFocus } from '../../navigation/keyboard';
import { chooseDesktopFolder, desktopEngine } from '../../platform/web/desktop';
import { Report, Summary } from './Outcomes';
import { PathList } from './PathList';

const POLL_MS = 500;

function isBusy(state?: ImportState): boolean {
  return state?.name === 'reading' || state?.name === 'importing';
}

const SOURCES = [
  ['google', 'logo-google'],
  ['icloud', 'logo-apple'],
  ['folders', 'folder-outline'],
] as const;

function Sources(): ReactElement {
  const { t } = useTranslation('import');
  return (
    <>
      <Text variant="callout" tone="secondary">
        {t('intro')}
      </Text>
      <SettingsGroup note={t('parts')}>
        {SOURCES.map(([source, icon]) => (
          <SettingsRow
            key={source}
            icon={icon}
            title={t(`${source}.title`)}
            description={t(`${source}.how`)}
          />
        ))}
      </SettingsGroup>
    </>
  );
}

function Sending(): ReactElement {
  const { t } = useTranslation('import');
  const status = useDescribedStatus();
  const { pending = 0, done = 0 } = status ?? {};
  return (
    <>
      <SettingsGroup padded title={t('importing')} note={t('background')}>
        <Text>{t('progress', { done, total: done + pending })}</Text>
        <ProgressBar value={done / (done + pending)} label={t('importing')} />
      </SettingsGroup>
      {status?.phase.name === 'waiting' && (
        <Notice icon={status.icon} title={status.title} message={status.hint} />
      )}
    </>
  );
}

/** Only the desktop window has this screen. */
export function ImportScreen(): ReactElement {
  const { t } = useTranslation('import');
  const [skipCopies, setSkipCopies] = useState(false);
  const query = useQuery({
    queryKey: ['session', 'import'],
    queryFn: async () => (await desktopEngine()).desktop.importState(),
    refetchInterval: ({ state }) => isBusy(state.data) && POLL_MS,
    refetchIntervalInBackground: true,
  });
  const step = useMutation({
    mutationFn: async (call: (calls: ImportCalls) => Promise<void>) =>
      call((await desktopEngine()).desktop),
    onSettled: () => query.refetch(),
  });
  const survey = (): void =>
    step.mutate(async (calls) => {
      const chosen = await chooseDesktopFolder();
      if (chosen) await calls.surveyImport([chosen.id]);
    });
  const state = query.data ?? { name: 'idle' };
  const isAtStart = state.name === 'idle' || state.name === 'failed';
  const foundNothing = state.name === 'ready' && state.summary.files === 0;
  useStepFocus(state.name);

  const footer =
    isAtStart || foundNothing ? (
      <Button icon="folder-outline" label={t('chooseFolder')} onPress={survey} />
    ) : (
      <>
        {state.name === 'ready' && (
          <Button
            label={t('start')}
            onPress={() => step.mutate((calls) => calls.startImport({ skipCopies }))}
          />
        )}
        <Button
          kind={state.name === 'done' ? 'primary' : 'secondary'}
          label={t(state.name === 'done' ? 'done' : 'cancel')}
          onPress={() => step.mutate((calls) => calls.endImport())}
        />
      </>
    );

  return (
    <Screen title={t('title')} grouped footer={footer}>
      <ErrorBox error={query.error ?? step.error} />
      {state.name === 'failed' && (
        <ErrorBox error={state.error === 'conflict' ? t('busy') : new KeepsakeError(state.error)} />
      )}
      {isAtStart && <Sources />}
      {foundNothing && <Notice message={t('nothing')} />}
      {state.name === 'reading' && (
        <SettingsGroup>
          <SettingsRow
            title={t('reading')}
            description={t('readingHint')}
            trailing={<Spinner inline />}
          />
        </SettingsGroup>
      )}
      {state.name === 'ready' && <Summary summary={state.summary} />}
      {state.name === 'ready' && state.summary.likelyCopies.length > 0 && (
        <>
          <SettingsGroup title={t('copies')}>
            <SwitchRow
              title={t('skipCopies')}
              description={t('skipCopiesHint')}
              value={skipCopies}
              onChange={setSkipCopies}
            />
          </SettingsGroup>
          <PathList notes={state.summary.likelyCopies.map((path) => ({ path }))} />
        </>
      )}
      {state.name === 'importing' && <Sending />}
      {state.name === 'done' && <Report report={state.report} />}
    </Screen>
  );
}
