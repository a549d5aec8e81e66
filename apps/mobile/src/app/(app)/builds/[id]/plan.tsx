export { BuildPlanScreen as default } from '@/features/advice/advice-screens';
