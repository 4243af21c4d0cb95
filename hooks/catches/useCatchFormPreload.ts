// Inline requires would otherwise evaluate Formik's 120 modules in the tap that opens the form.
import 'formik';

import { useStoreLoad } from '../useRecords';
import { useStores } from '../useStores';

/** Reads the records that the catch form needs, so that it opens without a loading state. */
export function useCatchFormPreload(): void {
  const { drafts, tackleItems } = useStores();
  useStoreLoad(drafts);
  useStoreLoad(tackleItems);
}
