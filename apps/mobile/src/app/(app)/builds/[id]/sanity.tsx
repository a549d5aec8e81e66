export { SanityCheckScreen as default } from '@/features/advice/advice-screens';
