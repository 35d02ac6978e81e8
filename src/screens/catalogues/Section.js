import { AppText } from '../../components/AppText.js';
import { Card } from '../../components/Card.js';

export function Section({ title, children }) {
  return (
    <Card>
      <AppText variant="heading">{title}</AppText>
      {children}
    </Card>
  );
}
