'use client';

import { useState } from 'react';

import type { AccountRow } from '@alumni/domain/operator';
import { Badge, Button, PageTop } from '@alumni/ui';

import { consoleAccountsQuery, useConsoleList } from '@/entities/operator';
import { Link, LoadingBar, dynamic } from '@/shared/navigation';
import { withQuery } from '@/shared/routes';
import { LocalTime } from '@/shared/ui';
import { type ConsoleColumn, ConsoleList, ConsoleTable } from '@/widgets/console-list';

import { CancelMoveDialog, RestoreDialog, SuspendDialog } from '../AccountDialogs';

const MoveDialog = dynamic(() => import('../MoveDialog').then((module) => module.MoveDialog), {
  loading: LoadingBar,
});

const ACTS = {
  Suspend: SuspendDialog,
  Restore: RestoreDialog,
  'Move to a New Address': MoveDialog,
  'Cancel Move': CancelMoveDialog,
};

type Act = keyof typeof ACTS;

const actsOn = ({ isOperator, suspendedAt, move }: AccountRow): Act[] => {
  if (suspendedAt) return ['Restore'];
  return isOperator ? [] : [move ? 'Cancel Move' : 'Move to a New Address', 'Suspend'];
};

const Standing = ({ account: { isOperator, suspendedAt, move } }: { account: AccountRow }) => {
  if (suspendedAt) return <Badge tone="danger">Suspended</Badge>;
  if (!move) return <Badge tone="subtle">{isOperator ? 'Operator' : 'Active'}</Badge>;
  const awaited = move.isConfirmed
    ? 'the warning to the old address to leave'
    : 'that address to confirm';
  return (
    <>
      <Badge variant="solid">Moving</Badge>
      <p className="mt-1 text-subtle">
        To {move.toEmail}
        {move.dueAt ? (
          <>
            , on <LocalTime value={move.dueAt} withTime />.
          </>
        ) : (
          `. Waiting for ${awaited}.`
        )}
      </p>
    </>
  );
};

const COLUMNS: ConsoleColumn<AccountRow>[] = [
  {
    header: 'Account',
    className: 'min-w-48 wrap-anywhere',
    cell: ({ name, email }) => (
      <>
        <p className="font-bold">{name}</p>
        <p className="text-subtle">{email}</p>
        <Link
          className="inline-block py-0.5 underline"
          href={withQuery('/operator/log', { q: email })}
        >
          History
        </Link>
      </>
    ),
  },
  {
    header: 'Status',
    className: 'wrap-anywhere',
    cell: (account) => <Standing account={account} />,
  },
  {
    header: 'Teams',
    className: 'whitespace-nowrap',
    cell: ({ teams, ownedTeams }) => (ownedTeams > 0 ? `${teams}, owns ${ownedTeams}` : teams),
  },
  { header: 'Signed up', cell: ({ createdAt }) => <LocalTime value={createdAt} /> },
];

export const AccountsPage = () => {
  const list = useConsoleList(consoleAccountsQuery);
  const [open, setOpen] = useState<{ account: AccountRow; act: Act } | null>(null);
  const OpenDialog = open && ACTS[open.act];
  return (
    <>
      <PageTop trail={['Operator', 'Suspend, restore or move']} title="Accounts" />
      <ConsoleList
        list={list}
        searchLabel="Find by the whole email address"
        errorTitle="Error Loading Accounts"
        empty="Type an address to find its account. None is suspended or being moved."
        noMatch="No account has exactly this address."
      >
        {({ items }) => (
          <ConsoleTable
            label="Accounts"
            rows={items}
            columns={COLUMNS}
            actions={(account) =>
              actsOn(account).map((act, place) => (
                <Button
                  // By place, so that the focus stays when an act becomes its opposite.
                  key={place}
                  variant="outline"
                  size="sm"
                  onClick={() => setOpen({ account, act })}
                >
                  {act}
                </Button>
              ))
            }
          />
        )}
      </ConsoleList>
      {OpenDialog && <OpenDialog account={open.account} onClose={() => setOpen(null)} />}
    </>
  );
};
