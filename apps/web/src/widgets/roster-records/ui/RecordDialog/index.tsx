'use client';

import { ExternalLink } from 'lucide-react';

import { toWebLink } from '@alumni/domain/fields';
import type { RosterRecord } from '@alumni/domain/roster';
import { Badge, Button, Dialog, Fact, FactGrid } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { MissingActions } from '../MissingActions';

interface RecordDialogProps {
  record: RosterRecord;
  onClose: () => void;
}

export const RecordDialog = ({ record, onClose }: RecordDialogProps) => {
  const { team } = useWorkspace();
  const linkedin = record.linkedinUrl && toWebLink(record.linkedinUrl);
  const chip = [record.seasons && `Seasons ${record.seasons}`, record.height, record.weight]
    .filter(Boolean)
    .join(' · ');
  const facts = Object.entries({
    'Former Name': record.formerName,
    Hometown: record.hometown,
    'High School': record.highSchool,
    'Position/Event': record.position,
    'Known Awards': record.awards,
    Major: record.major,
    'Potential Industry': record.likelyIndustry,
    'Known Companies': record.knownCompanies,
    'Potential Location': record.likelyLocation,
    'Email (admins only)': record.email,
    'Phone (admins only)': record.phone,
    'Notes (admins only)': record.notes,
    'Still Alive': record.stillAlive ? 'We think so!' : 'Sadly not :(',
  }).filter(([, value]) => value);
  const profile = record.memberId ? { profile: record.memberId } : undefined;

  return (
    <Dialog open onOpenChange={onClose} title={record.name} plainTitle bodyClassName="p-0 sm:p-0">
      <div className="space-y-3 border-b border-ink/15 p-5">
        <div className="flex flex-wrap items-center gap-2 empty:hidden">
          {record.jerseyNumber && (
            <Badge variant="solid">#{record.jerseyNumber.replace(/^#/, '')}</Badge>
          )}
          {record.shownYear && <Badge>Class of {record.shownYear}</Badge>}
          {chip && (
            <Badge tone="subtle" className="wrap-anywhere">
              {chip}
            </Badge>
          )}
        </div>
        <div className="flex flex-wrap items-center justify-between gap-3">
          {record.hasLeft && <p className="text-subtle">Joined, and has since left the team.</p>}
          {record.isJoined && !record.hasLeft && (
            <p>
              <strong className="text-joined">Joined →</strong>{' '}
              <Link className="text-link" href={paths.team(team.id, 'directory', profile)}>
                See in Live Directory
              </Link>
            </p>
          )}
          {!record.isJoined && record.stillAlive && (
            <>
              <p className="text-subtle">Invite them to join the group!</p>
              <MissingActions record={record} />
            </>
          )}
          {linkedin && (
            <Button asChild variant="outline" size="sm">
              <a href={linkedin} target="_blank" rel="noreferrer">
                LinkedIn <ExternalLink aria-hidden />
              </a>
            </Button>
          )}
        </div>
      </div>
      <FactGrid>
        {facts.map(([label, value], index) => (
          <Fact key={label} label={label} wide={index === facts.length - 1 && index % 2 === 0}>
            {value}
          </Fact>
        ))}
      </FactGrid>
    </Dialog>
  );
};
