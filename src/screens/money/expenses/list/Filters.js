import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Searchbar } from 'react-native-paper';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Chips } from '../../../../components/Chips.js';
import { Icon } from '../../../../components/Icon.js';
import { Row } from '../../../../components/layout.js';
import { TOUCH_SIZE } from '../../../../constants/theme.js';
import { useTheme } from '../../../../hooks/useTheme.js';
import { words } from '../../../../i18n/index.js';
import { categoryOptions } from '../categories.js';

const categoryChoices = () => [{ value: undefined, label: words.expenses.allCategories }, ...categoryOptions()];
const taxChoices = () => [
  { value: undefined, label: words.expenses.anyTax },
  { value: 'yes', label: words.expenses.deductible },
  { value: 'no', label: words.expenses.notDeductible },
];

/** The search box, and the filters, which are kept in the web address. */
export function Filters({ search, onSearch, category, deductible }) {
  const text = words.expenses;
  const { colors } = useTheme();
  const { setParams } = useNavigation();
  const [isOpen, setOpen] = useState(false);
  const inUse = [
    ['category', categoryChoices().find(({ value }) => value && value === category)],
    ['deductible', taxChoices().find(({ value }) => value && value === deductible)],
  ].filter(([, choice]) => choice);
  return (
    <>
      <Row>
        <Searchbar
          role="searchbox"
          aria-label={text.search}
          placeholder={text.search}
          searchAccessibilityLabel={text.search}
          clearAccessibilityLabel={text.clearSearch}
          icon={() => <Icon name="magnify" size={24} />}
          clearIcon={() => <Icon name="close" size={24} />}
          value={search}
          maxLength={200}
          onChangeText={onSearch}
          right={search ? undefined : () => null}
          style={[styles.search, { backgroundColor: colors.surface, borderColor: colors.outline }]}
          inputStyle={styles.searchText}
        />
        <ActionButton
          look="outlined"
          label={text.filter}
          icon={isOpen ? 'chevron-up' : 'filter-variant'}
          onPress={() => setOpen(!isOpen)}
        />
      </Row>
      {isOpen ? (
        <>
          <Card title={text.category} icon="shape-outline">
            <Chips
              label={text.category}
              options={categoryChoices()}
              value={category}
              onChange={(value) => setParams({ category: value })}
            />
          </Card>
          <Card title={text.taxDeductible} icon="bank-outline">
            <Chips
              label={text.taxDeductible}
              options={taxChoices()}
              value={deductible}
              onChange={(value) => setParams({ deductible: value })}
            />
          </Card>
        </>
      ) : (
        inUse.length > 0 && (
          <Row wrap>
            {inUse.map(([name, { label }]) => (
              <ActionButton
                key={name}
                look="tonal"
                label={label}
                spoken={text.removeFilter(label)}
                icon="close"
                onPress={() => setParams({ [name]: undefined })}
              />
            ))}
          </Row>
        )
      )}
    </>
  );
}

const styles = StyleSheet.create({
  search: { flex: 1, borderWidth: 1 },
  searchText: { minHeight: TOUCH_SIZE, minWidth: 0 },
});
