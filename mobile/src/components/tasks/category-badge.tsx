export { CategoryIcon as CategoryBadge } from './category-icon';
