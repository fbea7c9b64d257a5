import { LayoutGrid, Rows3 } from 'lucide-react';

import { IconButton } from '@alumni/ui';

export const ViewToggle = ({
  isList,
  onChange,
}: {
  isList: boolean;
  onChange: (isList: boolean) => void;
}) => (
  <IconButton
    label={isList ? 'Show as cards' : 'Show as a list'}
    className="h-auto w-11 border-2 wide:w-12"
    onClick={() => onChange(!isList)}
  >
    {isList ? <LayoutGrid className="size-5" /> : <Rows3 className="size-5" />}
  </IconButton>
);
