title:
  en: "Redshift: load, distribute, sort"
  es: "Redshift: carga, distribución y orden"
topic: sql
steps:
  - id: distribution
    type: explain
    title: { en: "Where each row lives", es: "Dónde vive cada fila" }
    text:
      en: "**Redshift**, AWS's warehouse, spreads rows over parallel **slices**. `KEY` distribution puts equal values on the same slice, so tables distributed on their join column join without moving data. `EVEN` deals rows out in turn. `ALL` copies a table to every node, which suits dimensions that rarely change. The default, `AUTO`, chooses for you."
      es: "**Redshift**, el data warehouse de AWS, reparte las filas en **slices** paralelos. La distribución `KEY` pone los valores iguales en el mismo slice: dos tablas distribuidas por su columna de join se combinan sin mover datos. `EVEN` reparte las filas por turnos. `ALL` copia la tabla a cada nodo, útil para dimensiones que cambian poco. `AUTO`, la opción predeterminada, elige por ti."
    language: sql
    code: |
      CREATE TABLE sales (
        order_id bigint,
        sold_on date)
      DISTKEY (order_id)
      SORTKEY (sold_on);
  - id: choose-distkey
    type: mcq
    text:
      en: "`shipments` and `scans` each hold billions of rows and are always joined on `shipment_id`. Both have a `carrier` column with four values."
      es: "`shipments` y `scans` tienen miles de millones de filas y siempre se combinan por `shipment_id`. Ambas tienen una columna `carrier` con cuatro valores."
    prompt: { en: "Which distribution keeps that join local and balanced?", es: "¿Qué distribución deja ese join local y equilibrado?" }
    options:
      - code: DISTKEY (shipment_id)
        correct: true
      - code: DISTKEY (carrier)
        note:
          en: "Four values fill at most four slices and leave the others idle."
          es: "Cuatro valores llenan como mucho cuatro slices y dejan ociosos los demás."
      - code: DISTSTYLE EVEN
        note:
          en: "It is balanced, but matching rows land on different slices and must move."
          es: "Queda equilibrado, pero las filas que coinciden caen en slices distintos y deben moverse."
    explanation:
      en: "A good distribution key is the column of the largest join and has many evenly used values. Set it on both tables."
      es: "Una buena clave de distribución es la columna del join más grande y tiene muchos valores de uso parejo. Defínela en ambas tablas."
  - id: zone-maps
    type: explain
    title: { en: "Sorting lets Redshift skip blocks", es: "Ordenar permite saltar bloques" }
    text:
      en: "Redshift has no indexes. It records each block's minimum and maximum in a **zone map**, and skips the blocks that cannot match a filter. A **sort key** keeps those ranges narrow. Rows loaded out of order widen them until a vacuum, automatic or manual, sorts the table again."
      es: "Redshift no tiene índices. Guarda el mínimo y el máximo de cada bloque en un **zone map** y salta los bloques que no pueden cumplir un filtro. Una **clave de ordenamiento** (sort key) mantiene estrechos esos rangos. Las filas cargadas en desorden los ensanchan hasta que un vacuum, automático o manual, reordena la tabla."
    tables:
      zone_map: |
        block | min_day | max_day
        1     | 1       | 10
        2     | 11      | 20
        3     | 21      | 30
  - id: blocks-read
    type: code
    language: sql
    text:
      en: "A backfill added block 3, which holds only days 2 and 28. This models a filter on day 17."
      es: "Un backfill añadió el bloque 3, que solo contiene los días 2 y 28. Esto modela un filtro por el día 17."
    prompt: { en: "Which blocks must be read?", es: "¿Qué bloques hay que leer?" }
    tables:
      zone_map: |
        block int | min_day int | max_day int
        1         | 1           | 15
        2         | 16          | 30
        3         | 2           | 28
    code: |
      SELECT block FROM zone_map
      WHERE 17 BETWEEN min_day AND max_day
      ORDER BY block;
    options:
      - output: "2\n3"
        correct: true
      - output: "2"
        note:
          en: "Block 3 has no day 17, but its range cannot prove that."
          es: "El bloque 3 no tiene el día 17, pero su rango no permite saberlo."
      - output: "1\n2\n3"
        note:
          en: "Block 1 ends at day 15, so it is still skipped."
          es: "El bloque 1 termina en el día 15, así que se sigue saltando."
    explanation:
      en: "A wide block is read by almost every date filter. That is why a large out-of-order load slows queries until the table is sorted again."
      es: "Casi cualquier filtro de fecha lee un bloque de rango amplio. Por eso una carga grande en desorden frena las consultas hasta que se reordena la tabla."
  - id: copy-and-keys
    type: explain
    title: { en: "COPY appends, and keys are hints", es: "COPY añade, y las claves son pistas" }
    text:
      en: "`COPY` loads S3 files in parallel, far faster than single-row inserts, and always appends. Redshift enforces `NOT NULL`, but **not** primary, unique or foreign keys. Its planner still trusts them, so duplicates can even survive a `SELECT DISTINCT`."
      es: "`COPY` carga archivos de S3 en paralelo, mucho más rápido que insertar fila por fila, y siempre añade. Redshift hace cumplir `NOT NULL`, pero **no** las claves primarias, únicas ni foráneas. Su planificador sí confía en ellas, así que los duplicados pueden sobrevivir hasta a un `SELECT DISTINCT`."
    language: sql
    code: |
      COPY staging
      FROM 's3://lake/sales/day=05/'
      IAM_ROLE default
      FORMAT AS PARQUET;
  - id: copy-twice
    type: mcq
    text:
      en: "An empty Redshift table declares `id` as its primary key. A retry runs the same plain `COPY` of `500` distinct rows a second time, after the first had committed."
      es: "Una tabla vacía de Redshift declara `id` como clave primaria. Un reintento repite el mismo `COPY` de `500` filas distintas, cuando el primero ya había hecho commit."
    prompt: { en: "What does the second `COPY` do?", es: "¿Qué hace el segundo `COPY`?" }
    options:
      - en: "It succeeds, leaving `1000` rows"
        es: "Termina bien y deja `1000` filas"
        correct: true
      - en: "It fails on the key, leaving `500` rows"
        es: "Falla por la clave y deja `500` filas"
        note:
          en: "PostgreSQL would reject it; Redshift never checks the key."
          es: "PostgreSQL lo rechazaría; Redshift nunca verifica la clave."
      - en: "It skips the file, leaving `500` rows"
        es: "Omite el archivo y deja `500` filas"
        note:
          en: "A plain `COPY` loads whatever it is given, loaded before or not."
          es: "Un `COPY` normal carga lo que recibe, se haya cargado antes o no."
    explanation:
      en: "No error is raised, and every total doubles. In Redshift a primary key is a promise that your load has to keep."
      es: "No hay ningún error, y todos los totales se duplican. En Redshift, una clave primaria es una promesa que tu carga debe cumplir."
  - id: staged-upsert
    type: order
    language: sql
    text:
      en: "`sales` holds ids 1 and 2. `staging` holds a corrected 2 and a new 3. This pattern works in Redshift and PostgreSQL."
      es: "`sales` tiene los ids 1 y 2. `staging` trae el 2 corregido y un 3 nuevo. Este patrón funciona en Redshift y en PostgreSQL."
    prompt: { en: "Leave exactly one current row for each id.", es: "Deja exactamente una fila vigente por id." }
    hiddenSetup: |
      CREATE TABLE sales (id int, total int);
      CREATE TABLE staging (id int, total int);
      INSERT INTO sales VALUES (1, 10), (2, 20);
      INSERT INTO staging VALUES (2, 25), (3, 30);
    lines: |
      DELETE FROM sales
      USING staging
      WHERE sales.id = staging.id;
      INSERT INTO sales
      SELECT * FROM staging;
    hiddenProbe: |
      SELECT id, total FROM sales ORDER BY id;
    expectedOutput: "1 | 10\n2 | 25\n3 | 30"
    explanation:
      en: "Deleting the matches first makes a rerun harmless. Run both statements in one transaction, so readers never see the rows missing."
      es: "Borrar primero las coincidencias hace inofensiva una repetición. Ejecuta ambas sentencias en una transacción, para que nadie vea la tabla sin esas filas."
  - id: duplicates-in-staging
    type: mcq
    text:
      en: "Your load empties `staging`, runs `COPY`, deletes the matching ids and inserts. Duplicates still appear on days when the export holds two versions of one order."
      es: "Tu carga vacía `staging`, ejecuta `COPY`, borra los ids que coinciden e inserta. Aun así aparecen duplicados los días en que la exportación trae dos versiones de un pedido."
    prompt: { en: "What do you add to the load?", es: "¿Qué le añades a la carga?" }
    options:
      - en: "Insert only the latest staged row per id"
        es: "Insertar solo la última fila de cada id"
        correct: true
      - en: "Declare `UNIQUE (id)` on `staging`"
        es: "Declarar `UNIQUE (id)` en `staging`"
        note:
          en: "Redshift does not enforce `UNIQUE` either."
          es: "Redshift tampoco hace cumplir `UNIQUE`."
      - en: "Insert with `SELECT DISTINCT *`"
        es: "Insertar con `SELECT DISTINCT *`"
        note:
          en: "The two versions differ in other columns, so both are kept."
          es: "Las dos versiones difieren en otras columnas, así que se conservan ambas."
    explanation:
      en: "The delete handles repeats between loads, not within one. Rank the staged rows with `ROW_NUMBER`, keep the newest, and test uniqueness before you publish."
      es: "El borrado resuelve las repeticiones entre cargas, no dentro de una. Numera las filas de staging con `ROW_NUMBER`, conserva la más reciente y prueba la unicidad antes de publicar."
