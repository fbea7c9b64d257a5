'use client';

import { useState } from 'react';

import { useQuery } from '@tanstack/react-query';
import { GraduationCap } from 'lucide-react';

import type { StudentClass } from '@alumni/domain/graduation';
import { countOf } from '@alumni/domain/text';
import { Button, ConfirmDialog, EmptyState, Notice } from '@alumni/ui';

import { classesQuery, useGraduateClass } from '@/entities/graduation';
import { useWorkspace } from '@/entities/workspace';
import { notify } from '@/shared/notify';
import { Loaded, Row, Rows, RowsSkeleton } from '@/shared/ui';

const ClassRow = ({ classYear, students, stillCompeting }: StudentClass) => {
  const [isConfirming, setConfirming] = useState(false);
  const graduation = useGraduateClass({
    onSuccess: ({ graduated }) =>
      notify.success(`Moved ${countOf(graduated, 'student')} to alumni.`),
    onSettled: () => setConfirming(false),
  });

  return (
    <Row
      actions={
        <Button
          variant={stillCompeting > 0 ? 'outline' : 'solid'}
          size="sm"
          aria-label={`Graduate the class of ${classYear}`}
          onClick={() => setConfirming(true)}
        >
          <GraduationCap aria-hidden /> Graduate
        </Button>
      }
    >
      <strong className="block">Class of {classYear}</strong>
      <span className="text-subtle">
        {countOf(students, 'student')}
        {stillCompeting > 0 && `, ${stillCompeting} still competing`}
      </span>
      <ConfirmDialog
        open={isConfirming}
        onOpenChange={setConfirming}
        title="Graduate a Class"
        description={
          <>
            Move <strong>{countOf(students, 'student')}</strong> in the class of {classYear} to
            alumni? They keep everything they wrote, and we email them to add where they live now.
            Only they can switch their profile back.
          </>
        }
        confirmLabel={`Graduate ${countOf(students, 'Student')}`}
        pending={graduation.isPending}
        onConfirm={() => graduation.mutate({ classYear })}
      >
        {stillCompeting > 0 && (
          <Notice>
            The athletics end date is still to come for {countOf(stillCompeting, 'student')} in this
            class.
          </Notice>
        )}
      </ConfirmDialog>
    </Row>
  );
};

export const ClassGraduation = () => {
  const classes = useQuery(classesQuery(useWorkspace().team.id));

  return (
    <>
      <p className="mb-4 max-w-prose text-subtle">
        We ask each student to become alumni once their athletics end date has passed. You can also
        move a whole class at once.
      </p>
      <Loaded query={classes} errorTitle="Error Loading Classes" skeleton={<RowsSkeleton />}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState>This team has no students to graduate.</EmptyState>
          ) : (
            <Rows aria-label="Classes" className="frame shadow-hard">
              {items.map((studentClass) => (
                <ClassRow key={studentClass.classYear} {...studentClass} />
              ))}
            </Rows>
          )
        }
      </Loaded>
    </>
  );
};
