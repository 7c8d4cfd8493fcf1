import { zodResolver } from '@/lib/zod-resolver.prebundled';
import { isEqual } from 'es-toolkit/predicate';
import { createContext, useContext, useMemo } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { BookingInput } from '@/modules/bookings/booking';
import type { EditorSession } from '@/modules/bookings/editor/editor-session';
import { applyFormChange } from '@/modules/bookings/editor/form-changes';
import { createEditorSchema } from '@/modules/bookings/editor/form-schema';
import type { BookingFormValues, FormChange } from '@/modules/bookings/editor/form-values';

export interface Editor {
  session: EditorSession;
  form: UseFormReturn<BookingFormValues, unknown, BookingInput>;
  /** Sets values together with those that depend on them. Plain text fields bind to `form` directly. */
  changeValues(change: FormChange): void;
}

export const EditorContext = createContext<Editor | null>(null);

export function useEditor(): Editor {
  const editor = useContext(EditorContext);
  if (!editor) throw new Error('useEditor was called outside EditorContext');
  return editor;
}

export function useCreateEditor(session: EditorSession): Editor {
  const { values: defaultValues, initialDetails } = session.draft;
  const resolver = useMemo(() => zodResolver(createEditorSchema(initialDetails)), [initialDetails]);
  const form = useForm({ defaultValues, resolver });
  const { isSubmitted } = form.formState;
  return useMemo(() => {
    function changeValues(change: FormChange) {
      const previous = form.getValues();
      const values = applyFormChange(previous, change, session.context);
      for (const name of Object.keys(values) as (keyof BookingFormValues)[]) {
        if (!isEqual(values[name], previous[name])) form.setValue(name, values[name], { shouldDirty: true });
      }
      if (isSubmitted) void form.trigger();
    }
    return { session, form, changeValues };
  }, [session, form, isSubmitted]);
}
