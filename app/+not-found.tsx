export { UnknownRouteScreen as default } from '@/components/shell/UnknownRouteScreen';
