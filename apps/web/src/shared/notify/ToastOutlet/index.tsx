'use client';

import { useEffect } from 'react';

import { dynamic } from '@/shared/navigation';

import { loadToasts } from '../load-toasts';
import { showCarriedToast } from '../notify';

export const ToastOutlet = dynamic(
  async () => {
    const Toaster = (await loadToasts())?.Toaster;
    return function Outlet() {
      useEffect(showCarriedToast, []);
      return Toaster && <Toaster />;
    };
  },
  { ssr: false },
);
