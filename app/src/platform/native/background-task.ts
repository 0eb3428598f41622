import { codeOf } from '@keepsake/core';
import { systemClock } from '@keepsake/core/ports/device';
import { BackgroundTaskResult } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';
import { AppState, Platform } from 'react-native';
import { running } from './running';
import { keepUploadsInApp } from './transport/content';
import { BACKUP_TASK } from './upkeep';

/**
 * Android stops the app's timers ten minutes into a task, and expo-task-manager starts them for the
 * next one only if this one has ended. Without timers it might never end.
 */
const ANDROID_LIMIT_MS = 9 * 60_000;

async function backUp(): Promise<BackgroundTaskResult> {
  try {
    const { engine, upkeep } = await running();
    await engine.client.backup.catchUp().finally(upkeep.refresh);
    return BackgroundTaskResult.Success;
  } catch (error) {
    const isIdle = codeOf(error) === 'signed_out';
    return isIdle ? BackgroundTaskResult.Success : BackgroundTaskResult.Failed;
  }
}

function onAndroid(): Promise<BackgroundTaskResult> {
  return new Promise((resolve) => {
    const stopTimer = systemClock.after(ANDROID_LIMIT_MS, () =>
      resolve(BackgroundTaskResult.Success),
    );
    void backUp().then(resolve).finally(stopTimer);
  });
}

function onIos(): Promise<BackgroundTaskResult> {
  const handOverAgain = keepUploadsInApp();
  // Nothing tells the app that its time ran out, so this may still be waiting when it is opened.
  const opening = AppState.addEventListener(
    'change',
    (state) => state === 'active' && handOverAgain(),
  );
  return backUp().finally(() => {
    opening.remove();
    handOverAgain();
  });
}

// At module scope, since the system may start the app for this alone and mount no screen.
defineTask(BACKUP_TASK, Platform.OS === 'ios' ? onIos : onAndroid);
