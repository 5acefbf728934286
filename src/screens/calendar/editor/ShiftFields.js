import { memo } from 'react';
import { Card } from '../../../components/Card.js';
import { NotesField } from '../../../components/form/TextField.js';
import { Columns } from '../../../components/layout.js';
import { useAfterDrawing } from '../../../hooks/useAfterDrawing.js';
import { words } from '../../../i18n/index.js';
import { CompanyCard } from './CompanyCard.js';
import { ExtraFields } from './PayFields.js';
import { PayDetails } from './PayPreview.js';
import { TimesCard } from './TimesCard.js';
import { WhenCard } from './WhenCard.js';

/** These begin below a phone's screen, so the cards above are drawn first. */
const LastCards = ({ editor }) =>
  useAfterDrawing() && (
    <>
      <PayDetails editor={editor} />
      <Card>
        <NotesField name="notes" label={words.common.notes} />
        <ExtraFields />
      </Card>
    </>
  );

export const ShiftFields = memo(function ShiftFields({ editor, mode }) {
  return (
    <Columns
      first={
        <>
          <CompanyCard editor={editor} mode={mode} />
          <WhenCard editor={editor} mode={mode} />
        </>
      }
      second={
        <>
          <TimesCard editor={editor} mode={mode} />
          <LastCards editor={editor} />
        </>
      }
    />
  );
});
