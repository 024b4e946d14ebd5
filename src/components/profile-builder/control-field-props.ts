import type { ControlForm } from '@/src/domain/profile-builder/control-form';
import type { FieldErrors } from '@/src/domain/profile-builder/form-fields';

/** What every part of the control sheet receives. */
export interface ControlFieldProps {
  form: ControlForm;
  errors: FieldErrors;
  onChange: (changes: Partial<ControlForm>) => void;
}
