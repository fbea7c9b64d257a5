import type { ComponentProps } from 'react';

import type { FieldErrors } from 'react-hook-form';

import { DraftNotice } from '../DraftNotice';
import { FormActions } from '../FormActions';
import { FormFailure } from '../FormFailure';
import type { DraftControls } from '../useDraft';

interface DraftFormProps
  extends Omit<ComponentProps<'form'>, 'onCancel'>, ComponentProps<typeof FormActions> {
  /** Left out by a form that starts with `EditNotices`. */
  draft?: DraftControls;
  errors: Pick<FieldErrors, 'root'>;
  /** Said before the reason, if saving fails. */
  failure?: string;
}

/** A form in a dialog that can be closed half-written, and is as it was when it next opens. */
export const DraftForm = ({
  draft,
  errors,
  failure,
  submitLabel,
  isSubmitting,
  onCancel,
  children,
  ...props
}: DraftFormProps) => (
  <form {...props} className="space-y-4">
    {draft && <DraftNotice draft={draft} />}
    {children}
    <div className="bottom-0 z-10 -mx-5 -mb-5 space-y-1 border-t border-ink/15 bg-page px-5 pt-1 pb-3 sm:-mx-6 sm:-mb-6 sm:px-6 [@media(min-height:32rem)]:sticky">
      <FormFailure errors={errors} title={failure} className="mt-2" />
      <FormActions submitLabel={submitLabel} isSubmitting={isSubmitting} onCancel={onCancel} />
    </div>
  </form>
);
