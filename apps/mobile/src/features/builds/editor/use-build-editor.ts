import type { Sight } from '@archery/core';
import { analyzeBuild, type Analysis } from '@archery/core/analysis';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { bows } from '@/db/library';
import type { BowRecord, BuildRecord } from '@/db/records';
import { useEditor, type Editor } from '@/ui/form/use-editor';
import {
  editedBuild,
  keepInsertTypical,
  lacksHead,
  startingHead,
  validateEdit,
} from '@/shared/build-form/build-values';

interface Options {
  route: string;
  title: string;
  initial: () => BuildRecord;
  /** False for a new build, whose measurements are of the parts being typed. */
  existing: boolean;
  sight?: Sight;
}

export interface BuildEditor {
  form: Editor<BuildRecord>;
  bow: BowRecord | undefined;
  /** Absent while any field is unfinished, so that no verdict outlives its figures. */
  result: { build: BuildRecord; analysis: Analysis } | undefined;
}

export function useBuildEditor({
  route,
  title,
  initial: makeInitial,
  existing,
  sight,
}: Options): BuildEditor {
  const [initial] = useState(makeInitial);
  const before = existing ? initial : undefined;
  const validate = useMemo(() => validateEdit(before), [before]);
  const editor = useEditor({ route, title, initial, validate });
  const { values, problems, set, update } = editor;
  const bow = bows.useOne(values.bowId);

  // A stored build's insert is a real one, whatever the arrow is now for.
  const updateNew = useCallback<typeof update>(
    (edit) => update((build) => keepInsertTypical(build, edit)),
    [update],
  );
  const form = existing ? editor : { ...editor, update: updateNew };

  const head = lacksHead(values, before) ? startingHead(bow) : undefined;
  useEffect(() => {
    if (head) set('head', head);
  }, [head, set]);

  const result = useMemo(() => {
    if (!bow || problems.length > 0) return undefined;
    const build = editedBuild(values, before);
    // A group shot with one bow must not lengthen another's advised range.
    const ownSight = bow.id === before?.bowId ? sight : sight && { ...sight, group: undefined };
    return { build, analysis: analyzeBuild(bow, build, ownSight) };
  }, [bow, values, problems, before, sight]);
  return { form, bow, result };
}
