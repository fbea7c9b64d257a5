import { uploadRoute } from '@/shared/api';

export const imageRoutes = {
  upload: uploadRoute('POST /api/images'),
};
