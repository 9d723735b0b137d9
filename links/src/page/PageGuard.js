import { ErrorBoundary } from 'react-error-boundary';
import NoViewPage from './NoViewPage';

/** Offers a fresh start when a part of the page fails to load or to render. */
export default function PageGuard({ children }) {
  return <ErrorBoundary fallback={<NoViewPage connection="lost" />}>{children}</ErrorBoundary>;
}
