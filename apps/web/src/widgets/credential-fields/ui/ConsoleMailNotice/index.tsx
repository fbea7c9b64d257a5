import { Notice } from '@alumni/ui';

export const ConsoleMailNotice = ({ holds = 'link' }: { holds?: 'link' | 'code' }) => (
  <Notice title="This site does not send email yet">
    The {holds} is printed in the terminal window where the app was started. If that is not your
    computer, ask the person who runs the site.
  </Notice>
);
