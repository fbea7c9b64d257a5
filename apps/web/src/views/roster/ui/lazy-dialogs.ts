import { dynamic } from '@/shared/navigation';

export const AddRecordDialog = dynamic(() =>
  import('./AddRecordDialog').then((module) => module.AddRecordDialog),
);

export const ImportDialog = dynamic(() =>
  import('@/widgets/roster-import').then((module) => module.ImportDialog),
);
