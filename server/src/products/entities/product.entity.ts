import { Column, Entity, PrimaryColumn } from 'typeorm';
import type { Unit } from '../../../../shared/records/item';

@Entity('products')
export class ProductEntity {
  /** In the form that `normalizeBarcode` returns. */
  @PrimaryColumn('text', { collation: 'C' })
  barcode!: string;

  @Column('text')
  name!: string;

  @Column('text')
  brand!: string;

  @Column('text', { name: 'category_hint' })
  categoryHint!: string;

  @Column('double precision', { nullable: true })
  quantity!: number | null;

  @Column('text', { nullable: true })
  unit!: Unit | null;

  @Column('text', { name: 'display_unit', nullable: true })
  displayUnit!: string | null;
}
