// On the phone Metro picks the package's CommonJS build, which brings a second copy of react-hook-form.
export { zodResolver } from '@hookform/resolvers/zod';
