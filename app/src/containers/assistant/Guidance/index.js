import { PRECAUTION } from '../../../../../core/assistant/concern';
import { splitAtHelplines } from '../../../../../core/assistant/helplines';
import InlineLink from '../../../components/InlineLink';
import Notice from '../../../components/Notice';
import useOpenLink from '../../../hooks/useOpenLink';

/** Crisis guidance, whose helplines are called with a tap. */
export default function Guidance({ text }) {
  const open = useOpenLink();
  const pieces = splitAtHelplines(text).map((piece, index) =>
    piece.url ? (
      <InlineLink key={index} onPress={() => open(piece.url)}>
        {piece.text}
      </InlineLink>
    ) : (
      piece.text
    ),
  );
  return (
    <Notice
      icon="lifebuoy"
      message={pieces}
      {...(text === PRECAUTION ? {} : { tone: 'warning', role: 'alert' })}
    />
  );
}
