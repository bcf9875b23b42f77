title:
  en: Data tests and unit tests
  es: Pruebas de datos y pruebas unitarias
topic: sql
steps:
  - id: data-tests
    type: explain
    title:
      en: A test looks for bad rows
      es: Una prueba busca filas malas
    text:
      en: "A dbt **data test** is a query that passes when it returns no rows. Four come ready to attach to a column under `data_tests:` (formerly `tests:`): `unique`, `not_null`, `accepted_values` and `relationships`. For any other rule, save your own `SELECT` in the `tests` directory."
      es: "Una **prueba de datos** (data test) de dbt es una consulta que pasa si no devuelve filas. Hay cuatro listas para usar en una columna bajo `data_tests:` (antes `tests:`): `unique`, `not_null`, `accepted_values` y `relationships`. Para cualquier otra regla, guarda tu propio `SELECT` en el directorio `tests`."
    language: yaml
    code: |
      models:
        - name: orders
          columns:
            - name: order_id
              data_tests:
                - unique
                - not_null
  - id: write-the-test
    type: mcq
    language: sql
    text:
      en: "The rule: a refund may equal its order's total, but never exceed it. Neither column has nulls."
      es: "La regla: un reembolso puede igualar el total de su pedido, pero nunca superarlo. Ninguna de las dos columnas tiene nulos."
    code: |
      SELECT order_id
      FROM {{ ref('orders') }}
    prompt:
      en: Which filter completes the test?
      es: ¿Qué filtro completa la prueba?
    options:
      - code: WHERE refund > total
        correct: true
      - code: WHERE refund <= total
        note:
          en: "That states the rule, so every valid order is reported as a failure."
          es: "Eso enuncia la regla, así que cada pedido válido se reporta como falla."
      - code: WHERE refund >= total
        note:
          en: "A full refund is allowed, and this would flag it."
          es: "Un reembolso total está permitido, y esto lo marcaría."
    explanation:
      en: "Write the opposite of the rule. The rows that come back are the evidence, so a failing test already tells you which orders to look at."
      es: "Escribe lo contrario de la regla. Las filas que salen son la evidencia, así que una prueba fallida ya te dice qué pedidos revisar."
  - id: accepted-values-null
    type: code
    language: sql
    text:
      en: "This is the logic of `accepted_values`. dbt reports the number of rows in `failures`."
      es: "Esta es la lógica de `accepted_values`. dbt reporta el número de filas de `failures`."
    prompt:
      en: How many failures are reported?
      es: ¿Cuántas fallas se reportan?
    tables:
      orders: |
        id int | status text
        1      | paid
        2      | lost
        3      | NULL
        4      | lost
    code: |
      SELECT count(*) FROM (
        SELECT status FROM orders
        WHERE status NOT IN ('new', 'paid')
        GROUP BY status
      ) failures;
    options:
      - output: 1
        correct: true
      - output: 2
        note:
          en: "The two `lost` orders form one group, and the `NULL` never passes the filter."
          es: "Los dos pedidos `lost` forman un solo grupo, y el `NULL` nunca pasa el filtro."
      - output: 3
        note:
          en: "Three orders look wrong, but the test returns distinct values and ignores nulls."
          es: "Tres pedidos se ven mal, pero la prueba devuelve valores distintos e ignora los nulos."
    explanation:
      en: "One failure can stand for a million rows, and a missing status is no failure at all. `unique` and `relationships` ignore nulls too, so add `not_null` when a value is required."
      es: "Una falla puede representar un millón de filas, y un estado ausente ni siquiera cuenta. `unique` y `relationships` también ignoran los nulos, así que añade `not_null` si el valor es obligatorio."
  - id: unit-tests
    type: explain
    title:
      en: Test the logic on invented rows
      es: Prueba la lógica con filas inventadas
    text:
      en: "A data test sees only the data that you have today. A **unit test** gives the model's SQL a few invented rows and compares the output with what you expect. It can cover a case before it ever happens. Its inputs are fixed, so run it when code changes."
      es: "Una prueba de datos solo ve los datos que tienes hoy. Una **prueba unitaria** le da al SQL del modelo unas filas inventadas y compara la salida con lo que esperas. Puede cubrir un caso antes de que ocurra. Sus entradas son fijas, así que ejecútala cuando cambie el código."
    language: yaml
    code: |
      unit_tests:
        - name: small_order_pays_shipping
          model: orders
          given:
            - input: ref('stg_orders')
              rows:
                - {total: 20}
          expect:
            rows:
              - {shipping: 5}
  - id: revealing-fixture
    type: mcq
    language: sql
    text:
      en: "Shipping should be free for totals of `50` or more, and `5` otherwise. The model computes it like this."
      es: "El envío debe ser gratis para totales de `50` o más, y costar `5` en los demás casos. El modelo lo calcula así."
    code: |
      CASE WHEN total > 50 THEN 0
           ELSE 5 END AS shipping
    prompt:
      en: Which test exposes the bug?
      es: ¿Qué prueba revela el error?
    options:
      - en: "A unit test: total `50`, expect `0`"
        es: "Una unitaria: total `50`, se espera `0`"
        correct: true
      - en: "A unit test: total `51`, expect `0`"
        es: "Una unitaria: total `51`, se espera `0`"
        note:
          en: "`>` and `>=` agree on `51`, so the faulty model passes."
          es: "`>` y `>=` coinciden en `51`, así que el modelo defectuoso pasa."
      - en: "A data test: shipping is `0` or `5`"
        es: "Una de datos: el envío es `0` o `5`"
        note:
          en: "The wrong charge is still an accepted value."
          es: "El cobro equivocado sigue siendo un valor aceptado."
    explanation:
      en: "Wrong logic often produces valid-looking data. A useful unit test sits exactly where the right and the wrong code differ, here on the boundary."
      es: "Una lógica equivocada suele producir datos de aspecto válido. Una buena prueba unitaria se ubica justo donde difieren el código correcto y el incorrecto; aquí, en el límite."
  - id: dbt-build
    type: explain
    title:
      en: Tests as gates
      es: Las pruebas como barreras
    text:
      en: "`dbt build` builds models in graph order, each after its unit tests and before its data tests. In dbt v2, no model is built until every unit test has run. A failure skips everything downstream, but it does not undo the model that was just built. A test with `severity: warn` reports and blocks nothing."
      es: "`dbt build` construye los modelos en el orden del grafo, cada uno tras sus pruebas unitarias y antes de sus pruebas de datos. En dbt v2, ninguno se construye hasta que hayan corrido todas las unitarias. Una falla omite todo lo que depende de él, pero no deshace el modelo recién construido. Una prueba con `severity: warn` avisa y no bloquea nada."
    language: text
    code: |
      OK    model stg_users
      FAIL  test  unique_stg_users_id
      SKIP  model users
  - id: build-sequence
    type: order
    text:
      en: "`payouts` references `stg_sales`. Both have data tests, and `stg_sales` also has a unit test."
      es: "`payouts` referencia a `stg_sales`. Ambos tienen pruebas de datos, y `stg_sales` tiene además una prueba unitaria."
    prompt:
      en: Order what `dbt build` does.
      es: Ordena lo que hace `dbt build`.
    lines:
      - { en: "Unit test of `stg_sales`", es: "Prueba unitaria de `stg_sales`" }
      - { en: "Build `stg_sales`", es: "Construir `stg_sales`" }
      - { en: "Data tests of `stg_sales`", es: "Pruebas de datos de `stg_sales`" }
      - { en: "Build `payouts`", es: "Construir `payouts`" }
      - { en: "Data tests of `payouts`", es: "Pruebas de datos de `payouts`" }
    explanation:
      en: "A unit test does not need the built model, so it can stop the build. A data test needs the built rows, so it can protect only the models after it."
      es: "Una prueba unitaria no necesita el modelo construido, así que puede impedir que se construya. Una prueba de datos necesita sus filas, así que solo protege a los modelos que siguen."
  - id: stop-before-the-mart
    type: mcq
    text:
      en: "The loader sent repeated invoices. During `dbt build`, the `unique` test on the `revenue` table failed, yet the dashboard showed doubled figures all morning."
      es: "La carga trajo facturas repetidas. Durante `dbt build` falló la prueba `unique` de la tabla `revenue`, y aun así el dashboard mostró cifras duplicadas toda la mañana."
    flow: stg_invoices -> revenue -> dashboard
    prompt:
      en: What keeps the last good figures on screen next time?
      es: ¿Qué mantiene en pantalla las últimas cifras buenas la próxima vez?
    options:
      - en: "A `unique` test on `stg_invoices`"
        es: "Una prueba `unique` en `stg_invoices`"
        correct: true
      - en: "A second data test on `revenue`"
        es: "Otra prueba de datos en `revenue`"
        note:
          en: "It would also run after the table had been replaced."
          es: "También correría cuando la tabla ya se hubiera reemplazado."
      - en: "A unit test on `revenue`"
        es: "Una prueba unitaria en `revenue`"
        note:
          en: "It reads invented rows, so it cannot notice what the loader sent."
          es: "Lee filas inventadas, así que no puede notar lo que trajo la carga."
    explanation:
      en: "Put the test upstream of what you want to protect. When staging fails, `revenue` is skipped and keeps yesterday's rows: late, but right."
      es: "Pon la prueba antes de lo que quieres proteger. Si falla en staging, `revenue` se omite y conserva las filas de ayer: atrasadas, pero correctas."
