'use client';

import { AUDIENCE_LABELS, type Announcement } from '@alumni/domain/announcements';
import { canManagePost } from '@alumni/domain/permissions';
import { Badge } from '@alumni/ui';

import { useDeleteAnnouncement } from '@/entities/announcements';
import { PostCard } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { LinkedText } from '@/shared/linked-text';
import { notify } from '@/shared/notify';
import { DeleteButton, LocalTime } from '@/shared/ui';

export const AnnouncementCard = ({ announcement }: { announcement: Announcement }) => {
  const { id, author, title, body, audience, groupLabel, createdAt } = announcement;
  const { me } = useWorkspace();
  const remove = useDeleteAnnouncement({
    onSuccess: () => notify.success('Announcement deleted successfully!'),
  });

  return (
    <PostCard
      author={author}
      detail={<LocalTime value={createdAt} />}
      actions={
        canManagePost(me, author.id) && (
          <DeleteButton
            label={`Delete ${title}`}
            title="Delete Announcement"
            description={`"${title}" will be deleted for everyone.`}
            failure="Error deleting announcement. Please try again."
            write={remove}
            input={{ announcementId: id }}
          />
        )
      }
    >
      <Badge className="max-w-full wrap-anywhere whitespace-normal">
        To: {audience === 'group' ? groupLabel : AUDIENCE_LABELS[audience]}
      </Badge>
      <h2 className="text-xl font-bold">{title}</h2>
      <p className="text-base whitespace-pre-wrap">
        <LinkedText text={body} />
      </p>
    </PostCard>
  );
};
