export { BrandTheme } from './components/BrandTheme';
export { brandResource, useBrand } from './hooks/brand';
