import { imageUrl } from '@alumni/domain/images';
import { type MemberProfile, fullName } from '@alumni/domain/members';

/** The roster photo beside the current one. */
export const ProfilePhotos = ({ member }: { member: MemberProfile }) => (
  <div className="flex gap-3 border-t border-ink/15 p-5">
    {[
      { caption: 'Then', id: member.pastPhotoId },
      { caption: 'Now', id: member.photoId },
    ].map(
      ({ caption, id }) =>
        id && (
          <figure key={id} className="w-44 min-w-0 frame">
            <img
              src={imageUrl(id, 'full')}
              alt={`${fullName(member)}, ${caption.toLowerCase()}`}
              className="aspect-square w-full bg-muted object-cover"
            />
            <figcaption className="inverse py-1 text-center label-mono">{caption}</figcaption>
          </figure>
        ),
    )}
  </div>
);
