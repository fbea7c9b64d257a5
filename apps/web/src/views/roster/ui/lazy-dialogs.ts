import { dynamic } from '@/shared/navigation';

export const ImportDialog = dynamic(() =>
  import('@/widgets/roster-import').then((module) => module.ImportDialog),
);
