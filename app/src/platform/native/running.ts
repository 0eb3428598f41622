import { createEngine, type Engine } from '@keepsake/core';
import { Platform } from 'react-native';
import { askForBackgroundTime } from './background-time';
import { openPhoneHost } from './host';
import { startUpkeep, type Upkeep } from './upkeep';

interface Running {
  engine: Engine;
  upkeep: Upkeep;
}

let current: Promise<Running> | null = null;

async function start(): Promise<Running> {
  const host = openPhoneHost();
  const engine = await createEngine(host, { automatic: true });
  const stopAsking = Platform.OS === 'ios' ? askForBackgroundTime(engine, host.clock) : undefined;
  async function close(): Promise<void> {
    stopAsking?.();
    await engine.close();
    current = null;
  }
  return { engine: { ...engine, close }, upkeep: startUpkeep(engine, host.clock) };
}

/** The one engine that the screens and the background task share. After a failure it tries anew. */
export function running(): Promise<Running> {
  current ??= start().catch((error: unknown) => {
    current = null;
    throw error;
  });
  return current;
}
