import type { ActionQueue } from '../actions/queue.ts';
import type { Library } from './library.ts';
import { patched, type ItemPatch } from './patch.ts';

/** Enough to recognise a repeat, even if other devices have acted on the item since. */
const MARKS_KEPT = 4;
const MARK_CHARS = 8;

declare module '../actions/api.ts' {
  interface ActionKinds {
    changeItems: { ids: string[]; patch: Omit<ItemPatch, 'purging'> };
    purgeItems: { ids: string[] };
  }
}

const markOf = ({ id }: { id: string }): string => id.slice(0, MARK_CHARS);

/** Hiding, favourites and the trash, as queued actions. */
export function handleItemActions(actions: ActionQueue, library: Library): void {
  actions.handleRuns(
    {
      async changeItems(run) {
        const places = new Map<string, number[]>();
        run.forEach(({ data }, place) => {
          for (const id of data.ids) places.set(id, [...(places.get(id) ?? []), place]);
        });
        // The run is the start of this line. A mark stands for its action and all ahead of it.
        const line = actions.pending('changeItems').map(markOf);
        await library.items.update([...places.keys()], (record, { id }) => {
          // If the reply is lost, the repeat must not undo what another device has done meanwhile.
          const marks = record.lastActions ?? [];
          const landed = Math.max(-1, ...marks.map((mark) => line.indexOf(mark)));
          const fresh = places.get(id)!.flatMap((place) => (place > landed ? run[place]! : []));
          if (fresh.length === 0) return record;
          return {
            ...fresh.reduce((before, { data }) => patched(before, data.patch), record),
            lastActions: [...marks, markOf(fresh.at(-1)!)].slice(-MARKS_KEPT),
          };
        });
        await library.wraps.catchUp();
      },
      purgeItems: (run) => library.items.purge([...new Set(run.flatMap(({ data }) => data.ids))]),
    },
    () => {
      const patches = new Map<string, ItemPatch>();
      for (const action of actions.pending('changeItems', 'purgeItems')) {
        const patch =
          action.kind === 'changeItems' ? action.data.patch : { purging: true as const };
        for (const id of action.data.ids) patches.set(id, { ...patches.get(id), ...patch });
      }
      return library.store.setPatches(patches);
    },
  );
}
