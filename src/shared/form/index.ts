export { unitName } from './explainNumber';
export { FieldScroller, useScrollIntoView } from './FieldScroller';
export {
  noteInput,
  numberInput,
  optionalNumberInput,
  typedAmount,
  unusedInput,
} from './inputSchemas';
export { NoteField } from './NoteField';
export { NumberField } from './NumberField';
export { useSchemaForm } from './useSchemaForm';
export { useSelectOnFocus } from './useSelectOnFocus';
