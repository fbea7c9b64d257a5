import { useState } from 'react';

import type { AddedSchoolRow } from '@alumni/domain/operator';
import { NO_SCHOOL, schoolLabel } from '@alumni/domain/schools';
import { countOf } from '@alumni/domain/text';
import { Button, Dialog, DialogActions, Field, Notice } from '@alumni/ui';

import { useMergeSchool } from '@/entities/operator';
import { SchoolPicker } from '@/entities/schools';
import { notify } from '@/shared/notify';

export const MergeSchoolDialog = ({
  school,
  onClose,
}: {
  school: AddedSchoolRow;
  onClose: () => void;
}) => {
  const [into, setInto] = useState({ ...NO_SCHOOL, name: school.name });
  const merge = useMergeSchool({
    onSuccess: ({ moved }) => {
      notify.success(`Merged. ${countOf(moved, 'team')} moved.`);
      onClose();
    },
  });

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title="Merge School"
      description={`${schoolLabel(school)} will be deleted, and its teams will move to the school you choose. This cannot be undone.`}
    >
      <div className="space-y-5">
        <Field label="Merge into" required hint={into.id && schoolLabel(into)}>
          <SchoolPicker value={into} onChange={setInto} />
        </Field>
        {merge.error && <Notice tone="danger">{merge.error.message}</Notice>}
        <DialogActions>
          <Button
            disabled={!into.id || into.id === school.id}
            pending={merge.isPending}
            onClick={() => merge.mutate({ schoolId: school.id, intoId: into.id ?? '' })}
          >
            Merge
          </Button>
        </DialogActions>
      </div>
    </Dialog>
  );
};
