import { useLocalSearchParams } from 'expo-router';
import { routes } from '@/lib/routes';
import { updateBookingAttachments } from '@/modules/bookings/booking-writes';
import { AttachmentViewerScreen } from '@/screens/attachment-viewer/attachment-viewer-screen';
import { BookingLoader } from '@/screens/booking-detail/booking-loader';
import { parseIndexParameter } from '@/screens/booking-detail/index-parameter';

export default function BookingFilesRoute() {
  const { bookingId, attachmentId, pageIndex } = useLocalSearchParams<{
    bookingId: string;
    attachmentId?: string;
    pageIndex?: string;
  }>();
  return (
    <BookingLoader bookingId={bookingId}>
      {(booking) => (
        <AttachmentViewerScreen
          owner={booking}
          ownerLink={{ icon: 'ticket', labelKey: 'bookings.openBooking', href: routes.booking(booking) }}
          updateOwnerAttachments={updateBookingAttachments}
          attachmentId={attachmentId}
          initialPageIndex={parseIndexParameter(pageIndex)}
        />
      )}
    </BookingLoader>
  );
}
