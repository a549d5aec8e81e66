export { BuildsScreen as default } from '@/features/builds/list/builds-screen';
