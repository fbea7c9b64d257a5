'use client';

import { useQuery } from '@tanstack/react-query';
import { Download } from 'lucide-react';

import { countOf } from '@alumni/domain/text';
import { Button } from '@alumni/ui';

import { rosterSnapshotsQuery, useSnapshotDownload } from '@/entities/roster-import';
import { useWorkspace } from '@/entities/workspace';
import { Loaded, LocalTime } from '@/shared/ui';

export const EarlierRosters = () => {
  const query = useQuery(rosterSnapshotsQuery(useWorkspace().team.id));
  const download = useSnapshotDownload();

  return (
    <Loaded query={query} errorTitle="Error Loading Backups" skeleton={null}>
      {({ items }) =>
        items.length > 0 && (
          <section>
            <h3 className="label-mono text-subtle">Backups</h3>
            <p className="mt-1">
              To go back to an earlier roster, download it and import it with Replace.
            </p>
            <ul className="mt-2 divide-y divide-ink/15 border">
              {items.map(({ id, recordCount, createdAt }) => (
                <li
                  key={id}
                  className="flex flex-wrap items-center justify-between gap-2 px-3 py-2"
                >
                  <span id={`backup-${id}`}>
                    {countOf(recordCount, 'record')}, kept <LocalTime value={createdAt} withTime />
                  </span>
                  <Button
                    variant="outline"
                    size="sm"
                    aria-describedby={`backup-${id}`}
                    onClick={() => download.mutate({ snapshotId: id })}
                  >
                    <Download aria-hidden /> Download
                  </Button>
                </li>
              ))}
            </ul>
          </section>
        )
      }
    </Loaded>
  );
};
