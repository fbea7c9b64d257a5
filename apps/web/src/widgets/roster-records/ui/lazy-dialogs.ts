import { dynamic } from '@/shared/navigation';

export const AddRecordDialog = dynamic(() =>
  import('./AddRecordDialog').then((module) => module.AddRecordDialog),
);

export const EditRecordDialog = dynamic(() =>
  import('./EditRecordDialog').then((module) => module.EditRecordDialog),
);

export const MergeDialog = dynamic(() =>
  import('./MergeDialog').then((module) => module.MergeDialog),
);
