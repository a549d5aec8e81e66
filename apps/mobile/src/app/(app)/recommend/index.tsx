export { RecommenderScreen as default } from '@/features/recommender/recommender-screen';
