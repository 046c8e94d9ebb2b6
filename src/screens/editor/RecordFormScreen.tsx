import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useInitialForm, type InitialForm } from '../../features/editor/useInitialForm';
import { RecordFormContext, useRecordForm } from '../../features/editor/useRecordForm';
import type { ScreenProps } from '../../shared/navigation/routes';
import { QueryView } from '../../shared/ui/QueryView';
import { Screen } from '../../shared/ui/Screen';
import { DetailSkeleton } from '../../shared/ui/Skeleton';
import { useToast } from '../../shared/ui/ToastProvider';
import { EditorHeader } from '../../widgets/editor/EditorHeader';
import { UnsavedChangesGuard } from '../../widgets/editor/form/UnsavedChangesGuard';
import type { FormRoutes } from '../../widgets/editor/useFormNavigation';
import { DrugPreviewScreen } from './DrugPreviewScreen';
import { FormFieldsScreen } from './FormFieldsScreen';
import { InsertReviewScreen } from './InsertReviewScreen';
import { PackageInsertScreen } from './PackageInsertScreen';
import { ReferencePickerScreen } from './ReferencePickerScreen';

const Stack = createNativeStackNavigator<FormRoutes>();

const FormNavigator = ({ initialForm }: { initialForm: InitialForm }) => {
  const { t } = useTranslation('editor');
  const showToast = useToast();
  const recordForm = useRecordForm(initialForm, (action, hasLaterChanges) =>
    showToast({
      message: t(hasLaterChanges ? 'completed.withoutLaterChanges' : `completed.${action}`),
    }),
  );
  return (
    <RecordFormContext value={recordForm}>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        <Stack.Screen name="FormFields" component={FormFieldsScreen} />
        <Stack.Screen name="ReferencePicker" component={ReferencePickerScreen} />
        <Stack.Screen name="DrugPreview" component={DrugPreviewScreen} />
        <Stack.Screen name="PackageInsert" component={PackageInsertScreen} />
        <Stack.Screen name="InsertReview" component={InsertReviewScreen} />
      </Stack.Navigator>
      <UnsavedChangesGuard />
    </RecordFormContext>
  );
};

export const RecordFormScreen = ({ route }: ScreenProps<'RecordForm'>): ReactElement => {
  const { t } = useTranslation('editor');
  const query = useInitialForm(route.params);
  if (query.data) return <FormNavigator initialForm={query.data} />;
  return (
    <Screen>
      <EditorHeader title={t(`type.${route.params.type}`)} />
      <QueryView query={query} skeleton={<DetailSkeleton />}>
        {() => null}
      </QueryView>
    </Screen>
  );
};
