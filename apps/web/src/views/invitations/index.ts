export * from './ui/AcceptPage';
export * from './ui/BrokenOptOutPage';
export * from './ui/ClosedLinkPage';
export * from './ui/GreetingPage';
export * from './ui/InvitationShell';
export * from './ui/NotMePage';
export * from './ui/OptOutPage';
