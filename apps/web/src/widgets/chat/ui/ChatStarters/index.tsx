import { useQuery } from '@tanstack/react-query';

import { PLAIN_STARTERS } from '@alumni/domain/inbox';
import { Button, Skeleton } from '@alumni/ui';

import { memberProfileQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';

interface ChatStartersProps {
  partnerId: string;
  onChoose: (text: string) => void;
}

export const ChatStarters = ({ partnerId, onChoose }: ChatStartersProps) => {
  const partner = useQuery(memberProfileQuery(useWorkspace().team.id, partnerId));
  if (partner.isPending) return <Skeleton className="h-40" />;
  return (
    <div className="flex flex-col items-end gap-2">
      <p className="self-start label-mono text-subtle">Start the conversation</p>
      {(partner.data?.starters ?? PLAIN_STARTERS).map((text) => (
        <Button
          key={text}
          variant="outline"
          className="h-auto max-w-full py-2 text-left whitespace-normal"
          onClick={() => onChoose(text)}
        >
          {text}
        </Button>
      ))}
    </div>
  );
};
