import { expect, test } from 'vitest';
import { openFlags } from '../../../frontend/src/components/papers/previews/questionEdits.js';

test.each(['noKey', 'conflictingKeys', 'possibleKey', 'keyBeyondOptions', 'lettersOrWord'])(
  'choosing a key settles the flag %s, and no flag about the text',
  (name) => {
    const flags = [{ key: `documents:flag.${name}` }, { key: 'documents:flag.picture' }];
    expect(openFlags({ flags, keySource: null })).toEqual(flags);
    expect(openFlags({ flags, keySource: 'lecturer' })).toEqual([flags[1]]);
  }
);
