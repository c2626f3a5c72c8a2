import type { UnprintableError } from '@honest-resume/documents/designs';
import { Button } from '@/ui/button';
import { Row } from '@/ui/layout';
import { Text } from '@/ui/text';

const MOST_QUOTED = 3;

interface UnprintableOfferProps {
  problem: UnprintableError;
  onLeaveOut: () => void;
  onUseWord: () => void;
}

/** Names the lines that a PDF cannot print, and the ways on. */
export function UnprintableOffer({ problem, onLeaveOut, onUseWord }: UnprintableOfferProps) {
  const { lines, characters, onlySymbols } = problem;
  return (
    <>
      {lines.slice(0, MOST_QUOTED).map((line, index) => (
        <Text key={index} variant="small" numberOfLines={2}>
          “{line}”
        </Text>
      ))}
      {lines.length > MOST_QUOTED && <Text variant="small">And {lines.length - MOST_QUOTED} more.</Text>}
      <Row wrap>
        {onlySymbols && (
          <Button label={characters.length > 1 ? 'Leave them out' : 'Leave it out'} onPress={onLeaveOut} />
        )}
        <Button label="Use Word" onPress={onUseWord} />
      </Row>
    </>
  );
}
