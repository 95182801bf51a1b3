import { showToast } from '@/store/toastStore';

export function useToast(): typeof showToast {
  return showToast;
}
