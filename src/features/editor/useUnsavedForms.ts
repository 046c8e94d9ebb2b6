import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useState } from 'react';

import { useServices } from '../../shared/services/ServicesContext';
import { useEditor } from './editorSession';
import {
  createUnsavedFormWriter,
  listUnsavedForms,
  type FormSnapshot,
  type UnsavedForm,
} from './unsavedForms';

const QUERY_KEY = 'unsavedForms';

export const useUnsavedForms = (userId: string): UnsavedForm[] => {
  const { storage } = useServices();
  const { data = [] } = useQuery({
    queryKey: [QUERY_KEY, userId],
    queryFn: () => listUnsavedForms(storage, userId),
    gcTime: 0,
  });
  return data;
};

/** Keeps snapshot in storage, or removes it when it is null. Returns whether the last write failed. */
export const usePersistForm = (
  snapshot: FormSnapshot | null,
  restoredFormId: string | null,
): boolean => {
  const { storage } = useServices();
  const editor = useEditor();
  const queryClient = useQueryClient();
  const [writer] = useState(() => createUnsavedFormWriter(storage, editor.id, restoredFormId));
  const [hasWriteFailed, setHasWriteFailed] = useState(false);

  useEffect(() => {
    writer.writeForm(snapshot).then(
      () => setHasWriteFailed(false),
      () => setHasWriteFailed(true),
    );
  }, [writer, snapshot]);

  useEffect(
    () => () => {
      void writer
        .waitForWrites()
        .then(() => queryClient.invalidateQueries({ queryKey: [QUERY_KEY] }));
    },
    [writer, queryClient],
  );
  return hasWriteFailed;
};
