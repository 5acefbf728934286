import { errorText } from '../i18n/index.js';
import { EmptyState } from './EmptyState.js';
import { Page } from './Page.js';

/** For an address whose record doesn't exist. */
export function GonePage({ title, message }) {
  return (
    <Page title={title}>
      <EmptyState icon="magnify" title={errorText('gone')} message={message} />
    </Page>
  );
}
