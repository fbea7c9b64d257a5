'use client';

import { useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';
import { createPortal } from 'react-dom';

import type { Addressee } from '@alumni/domain/accounts';
import { Dialog } from '@alumni/ui';

import { loadPage, paths } from '@/shared/routes';
import { LogInForm, MailedCodeForm, useTyped } from '@/widgets/auth-forms';

export const LogInAgainDialog = ({ email }: { email: string }) => {
  const client = useQueryClient();
  const typing = useTyped({ email });
  const [codeSentTo, setCodeSentTo] = useState<Addressee>();
  const onLoggedIn = () => client.invalidateQueries();

  return (
    <>
      {/* At the end of the body, so that it hides an open dialog too. */}
      {createPortal(<div className="fixed inset-0 z-50 bg-page" />, document.body)}
      <Dialog
        open
        title="You Were Logged Out"
        description="Log in to go back to the page as you left it, with everything you typed."
        onOpenChange={() => void loadPage(paths.logIn(location.pathname + location.search))}
      >
        {codeSentTo ? (
          <MailedCodeForm
            to={codeSentTo}
            onLoggedIn={onLoggedIn}
            onWrongAddress={() => setCodeSentTo(undefined)}
          />
        ) : (
          <LogInForm {...typing} onLoggedIn={onLoggedIn} onCodeSent={setCodeSentTo} />
        )}
      </Dialog>
    </>
  );
};
