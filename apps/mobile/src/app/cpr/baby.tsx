export { GuideRoute as default } from '@/features/emergency/GuideRoute';
