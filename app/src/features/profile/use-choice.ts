import { useMutation } from '@tanstack/react-query';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { showFailure } from '../../ui/toast.ts';

export interface SavedChoice {
  isOn: boolean;
  disabled: boolean;
  isSaving: boolean;
  save(isOn: boolean): void;
}

/** A switch that is kept with the account. Undefined until the account has been read. */
export function useChoice(column: 'keeps_receipts' | 'wants_voucher_reminder'): SavedChoice | undefined {
  const customer = useCustomer().data;
  const isOnline = useOnline();
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (isOn: boolean) =>
      askDataApi((api) =>
        api
          .from('customers')
          .update({ [column]: isOn } as Record<typeof column, boolean>)
          .eq('id', customer?.id ?? ''),
      ),
    onError: (failure) => showFailure(failure),
    // Also after a failure, whose answer may only have been lost.
    onSettled: refreshAll,
  });
  if (!customer) return undefined;
  // An account that an older app stored on the phone may lack the column.
  const isOn = isPending ? variables : (customer[column] ?? true);
  return { isOn, disabled: !isOnline, isSaving: isPending, save: mutate };
}
