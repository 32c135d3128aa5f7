export { VirtualList as List } from './VirtualList';
