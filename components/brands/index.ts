export * from './BrandChips';
export * from './BrandList';
export * from './BrandMark';
export * from './BrandSound';
export * from './ContactFields';
export * from './SaveBrandRow';
