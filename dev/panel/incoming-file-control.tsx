import { useState } from 'react';
import { deliverIncomingFiles, deliverSharedText } from '../browser/incoming-files';

export function IncomingFileControl() {
  const [text, setText] = useState('');
  return (
    <>
      <label>
        Open from another app
        <input
          type="file"
          multiple
          onChange={({ target }) => {
            deliverIncomingFiles([...(target.files ?? [])]);
            target.value = '';
          }}
        />
      </label>
      <label>
        Text in another app
        <textarea rows={2} value={text} onChange={({ target }) => setText(target.value)} />
      </label>
      <button disabled={!text} onClick={() => deliverSharedText(text)}>
        Send the text to Holdall
      </button>
    </>
  );
}
