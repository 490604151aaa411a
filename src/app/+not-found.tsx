export { NotFoundScreen as default } from '@/shell/error-screen';
