title:
  en: Lookback, microbatch, full refresh
  es: Lookback, microbatch y full refresh
topic: sql
steps:
  - id: lookback
    type: explain
    title:
      en: Reread the recent past
      es: Relee el pasado reciente
    text:
      en: "Events arrive late, so an incremental model often rereads a few days: a **lookback**. The `unique_key` makes the recomputed rows replace the stored ones. In a model that aggregates, each new row must therefore be computed from **all** of its group's input."
      es: "Los eventos llegan tarde, así que un modelo incremental suele releer algunos días: el **lookback**. La `unique_key` hace que las filas recalculadas reemplacen a las guardadas. Por eso, en un modelo con agregaciones, cada fila nueva debe calcularse con **toda** la entrada de su grupo."
    language: sql
    code: |
      {% if is_incremental() %}
      WHERE sold_at >= (
        SELECT max(day) - 3 FROM {{ this }})
      {% endif %}
  - id: window-cuts-a-day
    type: code
    language: sql
    text:
      en: "A daily model already stores the right total for January 4. A later run starts at noon and looks back exactly 72 hours. Its result is merged on the day."
      es: "Un modelo diario ya guarda el total correcto del 4 de enero. Una ejecución posterior empieza al mediodía y retrocede exactamente 72 horas. Su resultado se aplica con un merge por día."
    prompt:
      en: Which total replaces the stored one?
      es: ¿Qué total reemplaza al guardado?
    tables:
      sales: |
        sold_at timestamp | amount int
        2027-01-04 09:00  | 50
        2027-01-04 16:00  | 20
    code: |
      SELECT sum(amount) FROM sales
      WHERE sold_at >=
        timestamp '2027-01-07 12:00'
        - interval '72 hours'
      GROUP BY sold_at::date;
    options:
      - output: 20
        correct: true
      - output: 70
        note:
          en: "The window opens at noon on January 4, so the morning's sale is filtered out."
          es: "La ventana abre al mediodía del 4 de enero, así que la venta de la mañana queda fuera."
      - output: 90
        note:
          en: "A merge assigns the new total; it does not add it to the stored `70`."
          es: "El merge asigna el total nuevo; no lo suma al `70` guardado."
    explanation:
      en: "The last run to touch each day overwrites it with only its afternoon. Start the window at midnight, so that it covers whole groups."
      es: "La última ejecución que toca cada día lo sobrescribe solo con su tarde. Haz que la ventana empiece a medianoche, para que cubra grupos completos."
  - id: microbatch
    type: explain
    title:
      en: Let dbt cut the windows
      es: Deja que dbt corte las ventanas
    text:
      en: "With the `microbatch` strategy, you write no filter. dbt runs the query once per whole UTC period and replaces that period. A normal run covers the current batch plus `lookback` earlier ones. It filters only the parents that declare their own `event_time`. `--event-time-start` and `--event-time-end` rerun any range."
      es: "Con la estrategia `microbatch` no escribes ningún filtro. dbt ejecuta la consulta una vez por cada período UTC completo y lo reemplaza. Una ejecución normal cubre el lote actual más los `lookback` anteriores. Solo filtra los padres que declaran su propio `event_time`. `--event-time-start` y `--event-time-end` reprocesan cualquier rango."
    language: sql
    code: |
      {{ config(
        materialized='incremental',
        incremental_strategy='microbatch',
        event_time='sold_at',
        batch_size='day',
        lookback=2,
        begin='2025-01-01'
      ) }}
    after:
      en: "On PostgreSQL, a batch is merged rather than replaced, so the model also needs a `unique_key`. On BigQuery and Spark, it needs `partition_by`."
      es: "En PostgreSQL, el lote se aplica con un merge en vez de reemplazarse, así que el modelo también necesita una `unique_key`. En BigQuery y Spark necesita `partition_by`."
  - id: beyond-the-lookback
    type: code
    language: python
    text:
      en: "This models day 9's microbatch run. Each dictionary has the rows per day. Late rows have reached the source for days 6 and 7."
      es: "Esto modela la ejecución de microbatch del día 9. Cada diccionario tiene las filas por día. A la fuente llegaron filas tardías de los días 6 y 7."
    prompt:
      en: What are the table's counts for days 6 to 9?
      es: ¿Qué conteos tiene la tabla para los días 6 a 9?
    code: |
      source = {6: 14, 7: 12, 8: 10, 9: 3}
      table = {6: 10, 7: 10, 8: 10}
      today, lookback = 9, 2

      first_day = today - lookback
      for day in range(first_day, today + 1):
          table[day] = source[day]
      print(*table.values())
    options:
      - output: 10 12 10 3
        correct: true
      - output: 14 12 10 3
        note:
          en: "dbt does not detect which days changed, and day 6 is outside the window."
          es: "dbt no detecta qué días cambiaron, y el día 6 queda fuera de la ventana."
      - output: 10 10 10 3
        note:
          en: "The two lookback batches come on top of today's, so day 7 is included."
          es: "Los dos lotes del lookback se suman al de hoy, así que el día 7 entra."
    explanation:
      en: "Day 6 will stay four rows short until you rerun its range. Size the lookback for ordinary delays, and backfill now and then for the rest."
      es: "Al día 6 le faltarán cuatro filas hasta que reproceses su rango. Ajusta el lookback a los retrasos habituales y haz un backfill de vez en cuando para el resto."
  - id: unfiltered-parent
    type: mcq
    text:
      en: "A daily microbatch model sets `event_time` and reads the huge model `stg_clicks`, which has no configuration. Every batch scans all of `stg_clicks`."
      es: "Un modelo de microbatch diario define `event_time` y lee el enorme modelo `stg_clicks`, que no tiene configuración. Cada lote recorre todo `stg_clicks`."
    prompt:
      en: What limits each batch to its own day of clicks?
      es: ¿Qué limita cada lote a su propio día de clics?
    options:
      - en: "Setting `event_time` on the parent"
        es: "Definir `event_time` en el padre"
        correct: true
      - en: "Setting `lookback` to zero"
        es: "Poner `lookback` en cero"
        note:
          en: "There would be fewer batches, and each would still read everything."
          es: "Habría menos lotes, y cada uno seguiría leyéndolo todo."
      - en: "Setting `batch_size` to an hour"
        es: "Poner `batch_size` en una hora"
        note:
          en: "Smaller batches add no filter, so each hour would scan the whole parent."
          es: "Los lotes más pequeños no añaden un filtro, así que cada hora recorrería todo el padre."
    explanation:
      en: "dbt does not guess which of a parent's columns is its time. A parent without `event_time` is read whole, which is what you want for a small dimension and ruinous for events."
      es: "dbt no adivina qué columna del padre es su tiempo. Un padre sin `event_time` se lee entero, algo deseable en una dimensión pequeña y carísimo en una tabla de eventos."
  - id: changed-model
    type: explain
    title:
      en: New code, old rows
      es: Código nuevo, filas viejas
    text:
      en: "Editing an incremental model changes only the batches that run afterward. By default, a new column is not even added to the table. `on_schema_change` can add it, but fills in no old rows. `--full-refresh` rebuilds everything, from whatever the sources still hold."
      es: "Editar un modelo incremental cambia solo los lotes que corran después. Por defecto, una columna nueva ni siquiera se añade a la tabla. `on_schema_change` puede añadirla, pero no rellena las filas viejas. `--full-refresh` lo reconstruye todo, con lo que las fuentes aún conserven."
    language: yaml
    code: |
      config:
        materialized: incremental
        on_schema_change: append_new_columns
  - id: half-filled-column
    type: code
    language: sql
    text:
      en: "You add `fee`, a tenth of the total, to a model with `append_new_columns`. This is its next run, followed by a report of net revenue."
      es: "Añades `fee`, un décimo del total, a un modelo con `append_new_columns`. Esta es su siguiente ejecución, seguida de un reporte de ingresos netos."
    prompt:
      en: What net revenue is reported?
      es: ¿Qué ingresos netos se reportan?
    tables:
      orders: |
        id int | total int
        1      | 100
    code: |
      ALTER TABLE orders ADD COLUMN fee int;
      INSERT INTO orders VALUES (2, 200, 20);

      SELECT sum(total - fee) FROM orders;
    options:
      - output: 180
        correct: true
      - output: 270
        note:
          en: "The new formula never ran for order 1, which was not in the batch."
          es: "La fórmula nueva nunca corrió para el pedido 1, que no estaba en el lote."
      - output: 280
        note:
          en: "The old row's fee is `NULL`, not zero, so its whole subtraction is `NULL`."
          es: "La comisión de la fila vieja es `NULL`, no cero, así que toda su resta da `NULL`."
    explanation:
      en: "Every order from before the change drops out of the figure. A change of logic is not finished until you have decided what happens to the rows already stored."
      es: "Todos los pedidos anteriores al cambio desaparecen de la cifra. Un cambio de lógica no está terminado hasta que decides qué pasa con las filas ya guardadas."
  - id: repair-twenty-days
    type: mcq
    text:
      en: "A daily microbatch model holds three years, with a `lookback` of 2. Its source keeps 90 days. You have just fixed a tax bug that was introduced 20 days ago."
      es: "Un modelo de microbatch diario guarda tres años, con un `lookback` de 2. Su fuente conserva 90 días. Acabas de corregir un error de impuestos introducido hace 20 días."
    prompt:
      en: How do you repair the table?
      es: ¿Cómo reparas la tabla?
    options:
      - en: "Rerun the affected date range"
        es: "Reprocesar el rango de fechas afectado"
        correct: true
      - en: "Let the nightly runs apply the fix"
        es: "Dejar que lo corrijan las cargas nocturnas"
        note:
          en: "They reach back two days, so the earlier ones would keep the wrong tax."
          es: "Solo retroceden dos días, así que los anteriores conservarían el impuesto equivocado."
      - en: "Rebuild it with `--full-refresh`"
        es: "Reconstruirla con `--full-refresh`"
        note:
          en: "The source can refill only 90 days, so you would lose the rest of the three years."
          es: "La fuente solo puede reponer 90 días, así que perderías el resto de los tres años."
    explanation:
      en: "A backfill replaces just those batches, while the source still has them. When a table outlives its source, set `full_refresh: false`, so that the flag cannot wipe it."
      es: "Un backfill reemplaza solo esos lotes, mientras la fuente aún los tiene. Si una tabla guarda más historial que su fuente, configura `full_refresh: false` para que esa opción no pueda borrarla."
