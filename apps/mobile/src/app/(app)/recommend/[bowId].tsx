export { RecommendationScreen as default } from '@/features/recommender/recommendation-screen';
