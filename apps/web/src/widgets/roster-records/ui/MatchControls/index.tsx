'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';

import { type MemberSummary, nameWithYear } from '@alumni/domain/members';
import { type RosterRecord, recordTitle } from '@alumni/domain/roster';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { Button, Combobox, Field } from '@alumni/ui';

import { MemberByline, membersQuery } from '@/entities/members';
import { useLinkRecord, useUndoMatch } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { ConfirmedAction } from '@/shared/ui';

const MOST_SUGGESTED = 8;

interface MemberPickerProps {
  error: string | undefined;
  onPick: (member: MemberSummary) => void;
}

const MemberPicker = ({ error, onPick }: MemberPickerProps) => {
  const [text, setText] = useState('');
  const q = useDebouncedValue(text.trim());
  const found = useInfiniteQuery({
    ...membersQuery(useWorkspace().team.id, { q }),
    enabled: q !== '',
  });
  const members = found.data?.pages[0]?.items.slice(0, MOST_SUGGESTED) ?? [];
  return (
    <Field label="Link to a member" error={error} className="min-w-0 flex-1 basis-56">
      <Combobox
        text={text}
        onTextChange={setText}
        maxLength={SEARCH_MAX_LENGTH}
        placeholder="Search by name"
        options={members.map((member) => ({
          value: member.id,
          label: nameWithYear(member),
          member,
        }))}
        onSelect={({ member }) => onPick(member)}
        loading={found.isLoading || q !== text.trim()}
        failed={found.isError}
        emptyMessage="No member has that name."
      />
    </Field>
  );
};

type Match = Pick<RosterRecord, 'member' | 'memberId' | 'isJoined'>;

/** Who a record is linked to. It follows its own writes, since a filter may drop the record meanwhile. */
export const MatchControls = ({ record }: { record: RosterRecord }) => {
  const [{ member, memberId, isJoined }, setMatch] = useState<Match>(record);
  const link = useLinkRecord();
  const undo = useUndoMatch({
    onSuccess: () => setMatch({ member: null, memberId: null, isJoined: false }),
  });
  const linkTo = (picked: MemberSummary) =>
    link.mutate(
      { recordId: record.id, memberId: picked.id },
      { onSuccess: () => setMatch({ member: picked, memberId: picked.id, isJoined: true }) },
    );
  const undoLabel = member ? 'Undo Match' : 'Undo Joined';

  return (
    <div
      aria-busy={link.isPending}
      className="mb-5 flex flex-wrap items-end justify-between gap-3 border-b border-ink/15 pb-5"
    >
      {member ? (
        <MemberByline
          member={member}
          detail={
            memberId ? 'Linked to this record' : 'Has another record too. Tick both, then Merge.'
          }
        />
      ) : (
        <MemberPicker error={link.error?.message} onPick={linkTo} />
      )}
      {isJoined && (
        <ConfirmedAction
          write={undo}
          input={{ recordId: record.id, memberId }}
          title={undoLabel}
          confirmLabel={undoLabel}
          description={
            member
              ? `The record of ${recordTitle(record)} will count as not joined, and will not be matched to this member again. ${nameWithYear(member)} stays on the team.`
              : `The record of ${recordTitle(record)} will count as not joined.`
          }
        >
          {(ask) => (
            <Button variant="outline" onClick={ask}>
              {undoLabel}
            </Button>
          )}
        </ConfirmedAction>
      )}
    </div>
  );
};
