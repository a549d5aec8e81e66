export { ShootScreen as default } from '@/features/shoot/shoot-screen';
