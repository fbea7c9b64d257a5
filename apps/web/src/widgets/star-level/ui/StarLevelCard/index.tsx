'use client';

import { useMutation } from '@tanstack/react-query';
import { Download, Star } from 'lucide-react';

import { nextStarLevel, starLevel } from '@alumni/domain/achievements';
import { countOf, fileNameOf } from '@alumni/domain/text';
import { Badge, Button, FramedSection, ProgressBar } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { saveFile } from '@/shared/api';

import { drawAward } from '../../lib/draw-award';

const TONES = {
  beginner: 'subtle',
  bronze: 'bronze',
  silver: 'silver',
  gold: 'gold',
  champions: 'champion',
} as const;

export const StarLevelCard = ({ alumniCount }: { alumniCount: number }) => {
  const teamName = useWorkspace().team.title;
  const [level, next] = [starLevel(alumniCount), nextStarLevel(alumniCount)];
  const hasAlumni = alumniCount > 0;

  const award = useMutation({
    mutationFn: async () => {
      const colour = level.id === 'gold' ? 'color-gold-bright' : 'color-champion';
      const image = await drawAward({
        teamName,
        title: level.title,
        subtitle: `${level.from}+ alumni connected`,
        colour,
      });
      saveFile(image, `${fileNameOf(teamName)}_${level.id}_award.png`);
    },
  });

  return (
    <FramedSection title="Star level" icon={<Star />}>
      <div className="space-y-3 p-5">
        <Badge tone={TONES[level.id]} variant={hasAlumni ? 'solid' : 'outline'}>
          <Star aria-hidden className={hasAlumni ? 'fill-current' : undefined} /> {level.title}
        </Badge>
        {next && (
          <ProgressBar label={`Alumni toward ${next.title}`} value={alumniCount} max={next.from} />
        )}
        <p className="text-subtle">
          {hasAlumni ? `${countOf(alumniCount, 'alum', 'alumni')} so far.` : 'No alumni yet.'}{' '}
          {next &&
            (hasAlumni
              ? `${next.from - alumniCount} more to become a ${next.title}.`
              : `The first to join makes you a ${next.title}.`)}
        </p>
        {level.hasAward && (
          <Button variant="outline" pending={award.isPending} onClick={() => award.mutate()}>
            <Download aria-hidden /> Download Award
          </Button>
        )}
      </div>
    </FramedSection>
  );
};
