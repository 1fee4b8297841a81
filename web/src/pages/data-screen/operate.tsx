export { AnalysisScreen as default } from '@/components/dataScreens/AnalysisScreen';
