import { ControlledTextField } from '@/components/form/controlled-text-field';
import type { TextFieldProps } from '@/components/field/text-field';
import type { DetailFieldName } from '@/modules/bookings/booking-types';
import { getDetailFieldPath } from '@/modules/bookings/editor/form-layout';
import { useEditor } from './editor-context';
import { PrefilledMark } from './prefilled-mark';

type TextFieldName = DetailFieldName | 'title' | 'notes' | 'pin' | 'accessDetails';

export const IDENTIFIER_INPUT_PROPS = { autoCapitalize: 'characters', autoCorrect: false } as const;
export const NAME_INPUT_PROPS = { autoCapitalize: 'words', autoCorrect: false } as const;

const INPUT_PROPS: Partial<Record<TextFieldName, Partial<TextFieldProps>>> = {
  code: { ...IDENTIFIER_INPUT_PROPS, icon: 'qr-code-outline', isMonospace: true },
  pin: { autoCapitalize: 'none', autoCorrect: false, isMonospace: true },
  accessDetails: { multiline: true, autoCapitalize: 'none', autoCorrect: false },
  company: NAME_INPUT_PROPS,
  reservationName: NAME_INPUT_PROPS,
  flightNumber: IDENTIFIER_INPUT_PROPS,
  terminal: IDENTIFIER_INPUT_PROPS,
  gate: IDENTIFIER_INPUT_PROPS,
  trainNumber: IDENTIFIER_INPUT_PROPS,
  platform: IDENTIFIER_INPUT_PROPS,
  coach: IDENTIFIER_INPUT_PROPS,
  route: IDENTIFIER_INPUT_PROPS,
  row: IDENTIFIER_INPUT_PROPS,
  phone: { inputMode: 'tel' },
  guestCount: { inputMode: 'numeric' },
  ticketCount: { inputMode: 'numeric' },
  distanceKm: { inputMode: 'decimal' },
};

export function EditorTextField({ name, ...props }: TextFieldProps & { name: TextFieldName }) {
  const isTopLevel = name === 'title' || name === 'notes' || name === 'pin' || name === 'accessDetails';
  return (
    <ControlledTextField
      control={useEditor().form.control}
      name={isTopLevel ? name : getDetailFieldPath(name)}
      // The mark takes no width, since wrapping it would push the field below its neighbour.
      labelAccessory={<PrefilledMark names={[name]} className="-mr-5" />}
      {...INPUT_PROPS[name]}
      {...props}
    />
  );
}
