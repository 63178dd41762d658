export { AssignBuyer } from '../settle/assign-buyer';
