export { ErrorPage, LayoutErrorPage } from './ui/error-page'
export { RootErrorPage } from './ui/root-error-page'
export { UnavailablePage } from './ui/unavailable-page'
