import { useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp } from '@react-navigation/native-stack';

import type { ReferenceFieldDefinition } from '../../features/editor/formLayouts';
import type { RootRoutes } from '../../shared/navigation/routes';

/** The screens of one open form. They form a nested stack, so that they share its values. */
export type FormRoutes = {
  FormFields: undefined;
  ReferencePicker: ReferenceFieldDefinition;
  DrugPreview: undefined;
  PackageInsert: undefined;
  InsertReview: undefined;
};

type FormNavigation = NativeStackNavigationProp<FormRoutes & RootRoutes>;

export const useFormNavigation = (): FormNavigation => useNavigation<FormNavigation>();
