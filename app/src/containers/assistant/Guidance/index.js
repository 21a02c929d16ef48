import { PRECAUTION } from '../../../../../core/assistant/concern';
import { splitAtHelplines } from '../../../../../core/assistant/helplines';
import AppText from '../../../components/AppText';
import InlineLink from '../../../components/InlineLink';
import Notice from '../../../components/Notice';
import useOpenLink from '../../../hooks/useOpenLink';
import useAnnouncement from '../../../utils/useAnnouncement';

/** Crisis guidance, whose helplines are called with a tap. The precaution is often needless, so it is quiet. */
export default function Guidance({ text }) {
  const open = useOpenLink();
  useAnnouncement(text !== PRECAUTION && text);
  const pieces = splitAtHelplines(text).map((piece, index) =>
    piece.url ? (
      <InlineLink key={index} inked onPress={() => open(piece.url)}>
        {piece.text}
      </InlineLink>
    ) : (
      piece.text
    ),
  );
  return text === PRECAUTION ? (
    <AppText role="status" variant="small">
      {pieces}
    </AppText>
  ) : (
    <Notice icon="lifebuoy" tone="warning" role="alert" message={pieces} />
  );
}
