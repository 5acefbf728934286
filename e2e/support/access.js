import AxeBuilder from '@axe-core/playwright';

/** What axe-core finds serious or critical on the page, a line for each rule. `rules` is axe’s option. */
export async function seriousFaults(page, rules = {}) {
  const { violations } = await new AxeBuilder({ page }).options({ resultTypes: ['violations'], rules }).analyze();
  const tagOf = ({ html }) => html.replace(/ (class|style)="[^"]*"/g, '').slice(0, 140);
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => `${id} (${nodes.length}): ${tagOf(nodes[0])}`);
}
