import { nanoid } from '@reduxjs/toolkit';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useState } from 'react';

import { useApiClient } from '../../shared/api/apiClient';
import type { RootRoutes } from '../../shared/navigation/routes';
import { useServices } from '../../shared/services/ServicesContext';
import { fetchRecord } from './editorApi';
import { useEditor, useIsEditor } from './editorSession';
import { buildFormValues } from './formValues';
import { readUnsavedForm, type FormSnapshot } from './unsavedForms';

export type InitialForm = FormSnapshot & { source: 'blank' | 'server' | 'copy' | 'device' };

/** Loads a form once. Unsaved changes on the device take precedence over the server's record. */
export const useInitialForm = ({
  type,
  id,
  copiedId,
}: RootRoutes['RecordForm']): UseQueryResult<InitialForm> => {
  const client = useApiClient();
  const { storage } = useServices();
  const editor = useEditor();
  const [newFormId] = useState(nanoid);

  const loadForm = async (): Promise<InitialForm> => {
    const newForm = { id: newFormId, type, record: null, unconfirmedName: null };
    if (id) {
      const unsavedForm = await readUnsavedForm(storage, editor.id, id).catch(() => null);
      if (unsavedForm) return { ...unsavedForm, source: 'device' };
      const record = await fetchRecord(client, type, id);
      return { ...newForm, id, record, values: buildFormValues(type, record), source: 'server' };
    }
    if (copiedId) {
      const values = buildFormValues(type, await fetchRecord(client, type, copiedId));
      // The original's review does not cover the copy.
      return { ...newForm, values: { ...values, reviewedAt: '' }, source: 'copy' };
    }
    return { ...newForm, values: buildFormValues(type, null), source: 'blank' };
  };

  return useQuery({
    queryKey: ['initialForm', newFormId],
    queryFn: loadForm,
    enabled: useIsEditor(),
    staleTime: 'static',
    gcTime: 0,
  });
};
