import { Button, DialogActions } from '@alumni/ui';

interface FormActionsProps {
  submitLabel: string;
  isSubmitting: boolean;
  onCancel: () => void;
}

/** The foot of a form in a dialog. */
export const FormActions = ({ submitLabel, isSubmitting, onCancel }: FormActionsProps) => (
  <DialogActions>
    <Button variant="outline" disabled={isSubmitting} onClick={onCancel}>
      Cancel
    </Button>
    <Button type="submit" pending={isSubmitting}>
      {submitLabel}
    </Button>
  </DialogActions>
);
