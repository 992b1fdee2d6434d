import { FragileBadge } from '../../../components/Badge';
import { CardFooter, CardTitle, InfoRow } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { productsApi } from '../../../services/api';
import { FilterChips, SearchField } from '../lists/ListFilters';
import { AddButton, RecordList } from '../lists/RecordList';
import { NEW } from '../forms/RecordLoader';
import { CATEGORY_OPTIONS, sizeText } from './wording';

const EMPTY = {
  icon: 'baguette',
  title: 'No products yet',
  hint: 'Add what you bake, with the barcode that drivers scan and the room it takes in a van.',
};

const categoryText = ({ category }) =>
  CATEGORY_OPTIONS.find(({ value }) => value === category).label;
const skuText = ({ sku }) => sku || 'No barcode';
const fragileBadge = ({ fragile }) => fragile && <FragileBadge />;

const COLUMNS = [
  { title: 'Name', sort: 'name', share: 1.5, isBold: true, cell: ({ name }) => name },
  { title: 'SKU', sort: 'sku', width: 140, cell: skuText },
  { title: 'Category', sort: 'category', width: 100, cell: categoryText },
  { title: 'Package', isMinor: true, cell: ({ packageLabel }) => packageLabel },
  { title: 'Size', share: 1.5, cell: sizeText },
  { title: 'Handling', sort: 'fragile', width: 104, cell: fragileBadge },
];

function ProductCard({ product }) {
  return (
    <>
      <CardTitle title={product.name}>{fragileBadge(product)}</CardTitle>
      <InfoRow icon="barcode">{skuText(product)}</InfoRow>
      <InfoRow icon="weight-kilogram">{sizeText(product)}</InfoRow>
      <CardFooter>
        <Text variant="detail" bold>
          {[categoryText(product), product.packageLabel].filter(Boolean).join(' · ')}
        </Text>
      </CardFooter>
    </>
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
      importKind="products"
      noun="product"
      narrowedBy={['q', 'category']}
      empty={EMPTY}
      columns={COLUMNS}
      usualSort="name"
      renderCard={(product) => <ProductCard product={product} />}
      pressOf={({ id }) => ({ onPress: () => open(id) })}
    >
      <SearchField label="Search name or barcode" />
      <FilterChips name="category" label="Category" options={CATEGORY_OPTIONS} />
    </RecordList>
  );
}
