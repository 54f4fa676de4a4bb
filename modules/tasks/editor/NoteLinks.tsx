import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { type NoteLink, linksIn } from '@/domain/noteLinks';
import { openLink } from '@/services/openLink';

const LOOKS = {
  web: { icon: 'external-link', verb: 'Open' },
  mail: { icon: 'mail', verb: 'Write to' },
  phone: { icon: 'phone', verb: 'Call' },
} as const;

/** The links in the notes, as chips: in the field itself, a tap places the cursor. */
export function NoteLinks({ notes }: { notes: string }) {
  const [unopened, setUnopened] = useState<string | null>(null);
  const links = linksIn(notes);
  const open = async (link: NoteLink) => setUnopened((await openLink(link)) ? null : link.url);
  return (
    <>
      <View style={layout.wrap}>
        {links.map((link) => (
          <Chip
            key={link.url}
            icon={LOOKS[link.kind].icon}
            label={link.label}
            aria-label={`${LOOKS[link.kind].verb} ${link.label}`}
            onPress={() => void open(link)}
          />
        ))}
      </View>
      <ErrorText message={links.some(({ url }) => url === unopened) && `No app here can open ${unopened}`} />
    </>
  );
}
