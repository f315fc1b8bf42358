export { ChipsField } from './ChipsField';
export { Choice, ChoiceField } from './ChoiceField';
export { Form, ScreenForm, SheetForm } from './Form';
export { FormField } from './FormField';
export { TextField } from './TextField';
export { useEditForm } from './useEditForm';
export {
  useSchemaForm,
  type Binding,
  type Fields,
  type Save,
  type SchemaForm,
} from './useSchemaForm';
