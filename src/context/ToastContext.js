import { createContext, useContext, useState } from 'react';
import { createStore, useStore } from 'zustand';

const SHOWN_MS = { plain: 4500, withAction: 10_000 };

const ToastContext = createContext(null);

function createToastStore() {
  let timeout;
  return createStore((set) => {
    const dismiss = () => set({ toast: null });
    const dismissing = ({ label, run }) => ({
      label,
      run() {
        dismiss();
        run();
      },
    });
    return {
      toast: null,
      dismiss,
      show(message, { tone = 'info', action } = {}) {
        clearTimeout(timeout);
        timeout = setTimeout(dismiss, action ? SHOWN_MS.withAction : SHOWN_MS.plain);
        set({ toast: { message, tone, action: action && dismissing(action) } });
      },
      withdraw: (message) => set(({ toast }) => ({ toast: toast?.message === message ? null : toast })),
    };
  });
}

export function ToastProvider({ children }) {
  const [store] = useState(createToastStore);
  return <ToastContext value={store}>{children}</ToastContext>;
}

export const useToastState = (select) => useStore(useContext(ToastContext), select);

/** Returns toast(message, { tone, action: { label, run } }). */
export const useToast = () => useToastState((state) => state.show);
