import type { Engine } from '@keepsake/core';
import './native/background-task';
import { running } from './native/running';

export async function connect(): Promise<Engine> {
  return (await running()).engine;
}
