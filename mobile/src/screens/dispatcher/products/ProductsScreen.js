import { FragileBadge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { productsApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { AddButton, RecordCard, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { CATEGORY_OPTIONS, sizeText } from './wording';

const EMPTY = {
  icon: 'baguette',
  title: 'No products yet',
  hint: 'Add what you bake, with the barcode that drivers scan and the room it takes in a van.',
};

function ProductCard({ product, onPress }) {
  const category = CATEGORY_OPTIONS.find(({ value }) => value === product.category);
  return (
    <RecordCard onPress={onPress}>
      <CardTitle title={product.name}>{product.fragile && <FragileBadge />}</CardTitle>
      <InfoRow icon="barcode">{product.sku || 'No barcode'}</InfoRow>
      <InfoRow icon="weight-kilogram">{sizeText(product)}</InfoRow>
      <CardFooter>
        <Text variant="detail" bold>
          {[category.label, product.packageLabel].filter(Boolean).join(' · ')}
        </Text>
      </CardFooter>
    </RecordCard>
  );
}

export function ProductsScreen({ navigation, onBack }) {
  const open = (id) => navigation.navigate('Product', { id });
  return (
    <RecordList
      title="Products"
      onBack={onBack}
      actions={<AddButton onPress={() => open(NEW)}>Add product</AddButton>}
      api={productsApi}
      noun="product"
      narrowedBy={['q', 'category']}
      empty={EMPTY}
      renderCard={(product) => <ProductCard product={product} onPress={() => open(product.id)} />}
    >
      <SearchField label="Search name or barcode" />
      <FilterChips name="category" label="Category" options={CATEGORY_OPTIONS} />
    </RecordList>
  );
}
