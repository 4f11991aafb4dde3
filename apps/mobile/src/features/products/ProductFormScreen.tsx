import { addProduct, editProduct, productsById, type Product } from '@shop-ledger/client';
import type { Id, Unit } from '@shop-ledger/ledger';
import { useState } from 'react';
import { commonWords } from '../../i18n/words/common';
import { productWords } from '../../i18n/words/products';
import { useAnswer } from '../../state/answers';
import { useWords } from '../../state/language';
import { useFormPoint, usePoints } from '../../state/points';
import { Button } from '../../ui/Button';
import { changedFields } from '../../ui/changes';
import { Loading, Problem } from '../../ui/feedback';
import { Buttons } from '../../ui/layout';
import { PointPicker } from '../../ui/pickers/PointPicker';
import type { ScreenProps } from '../../ui/routes';
import { useLeaveGuard, useSave } from '../../ui/save';
import { Screen } from '../../ui/Screen';
import { isAtField, ProductFields, storedFields, type ProductForm } from './ProductFields';

const blank = (unit: Unit): ProductForm => ({ name: '', unit, barcodes: [], typedCode: '' });

function Adding({ name = '' }: { name?: string }) {
  const [words, common, [point, setPoint]] = [useWords(productWords), useWords(commonWords), useFormPoint()];
  const { save, problem, setProblem } = useSave();
  const [form, setForm] = useState({ ...blank('pcs'), name });
  const [added, setAdded] = useState(0);
  const untouched = !changedFields(blank(form.unit), form);
  const leave = useLeaveGuard(!untouched);

  async function submit(andNext: boolean): Promise<void> {
    if (untouched && added > 0) return andNext ? undefined : leave();
    const fields = storedFields(form);
    const saved = await save(
      addProduct,
      { ...fields, stock: form.stock, point },
      { inline: true, done: words.added(fields.name), undo: true, toastAt: andNext ? 'top' : 'bottom' },
    );
    if (!saved) return;
    if (!andNext) return leave();
    setForm(blank(form.unit));
    setAdded(added + 1);
  }

  const change = (changes: Partial<ProductForm>): void => {
    setForm((current) => ({ ...current, ...changes }));
    setProblem(undefined);
  };
  const footer = (
    <>
      {!isAtField(problem) && <Problem of={problem} />}
      <Buttons>
        <Button grow kind="soft" label={words.saveAndNext} onPress={() => submit(true)} />
        <Button grow label={common.save} onPress={() => submit(false)} />
      </Buttons>
    </>
  );
  return (
    <Screen
      title={common.newProduct}
      actions={<PointPicker value={point} onChange={setPoint} />}
      footer={footer}
    >
      <ProductFields key={added} form={form} onChange={change} problem={problem} />
    </Screen>
  );
}

function Editing({ product: latest }: { product: Product }) {
  const [words, common, { save, problem }] = [useWords(productWords), useWords(commonWords), useSave()];
  // Held against the product as the form found it, so that what syncs in meanwhile is not taken for an edit.
  const [product] = useState(latest);
  const found: ProductForm = { ...product, low: product.threshold || undefined, typedCode: '' };
  const [form, setForm] = useState(found);
  const changes = changedFields(storedFields(found), storedFields(form));
  const leave = useLeaveGuard(changes !== undefined);

  async function submit(): Promise<void> {
    if (!changes) return leave();
    const set = changes.name !== undefined && product.fullName ? { ...changes, fullName: null } : changes;
    if (await save(editProduct, { product: product.id, set }, { inline: true, done: common.saved })) leave();
  }

  const footer = (
    <>
      {!isAtField(problem) && <Problem of={problem} />}
      <Button label={common.save} onPress={submit} />
    </>
  );
  return (
    <Screen title={words.editProduct} footer={footer}>
      <ProductFields
        product={product}
        form={form}
        onChange={(next) => setForm((current) => ({ ...current, ...next }))}
        problem={problem}
      />
    </Screen>
  );
}

function Finding({ id }: { id: Id }) {
  const [words, { viewed: point }] = [useWords(productWords), usePoints()];
  const product = useAnswer(productsById, { ids: [id], point })?.[0];
  return product ? (
    <Editing product={product} />
  ) : (
    <Screen title={words.editProduct}>
      <Loading />
    </Screen>
  );
}

export function ProductFormScreen({ route: { params } }: ScreenProps<'ProductForm'>) {
  return params?.product ? <Finding id={params.product} /> : <Adding name={params?.name} />;
}
