title:
  en: Freshness, docs and exposures
  es: Frescura, documentación y exposures
topic: architecture
steps:
  - id: source-freshness
    type: explain
    title:
      en: Is anything still arriving?
      es: ¿Siguen llegando datos?
    text:
      en: "dbt will happily rebuild a mart from a source that stopped loading last week. `dbt source freshness` (`dbt freshness` in dbt v2) compares the newest `loaded_at_field` with the clock, and fails past `error_after`. It is a separate command: `dbt build` does not include it."
      es: "dbt reconstruye sin quejarse un mart cuya fuente dejó de cargarse la semana pasada. `dbt source freshness` (`dbt freshness` en dbt v2) compara el `loaded_at_field` más reciente con el reloj, y falla si supera `error_after`. Es un comando aparte: `dbt build` no lo incluye."
    language: yaml
    code: |
      sources:
        - name: shop
          config:
            loaded_at_field: loaded_at
            freshness:
              error_after:
                count: 12
                period: hour
          tables:
            - name: orders
  - id: configured-not-run
    type: mcq
    text:
      en: "A source has an `error_after` of 12 hours, and its loader stopped three days ago. The nightly job runs only `dbt build`, with `unique` and `not_null` tests."
      es: "Una fuente tiene un `error_after` de 12 horas, y su carga se detuvo hace tres días. El job nocturno solo ejecuta `dbt build`, con pruebas `unique` y `not_null`."
    prompt:
      en: How does tonight's job end?
      es: ¿Cómo termina el job de esta noche?
    options:
      - en: "Green, with old data in the marts"
        es: "En verde, con datos viejos en los marts"
        correct: true
      - en: "Red, with the marts skipped"
        es: "En rojo, con los marts omitidos"
        note:
          en: "The threshold is declared, but nothing in this job evaluates it."
          es: "El umbral está declarado, pero nada en este job lo evalúa."
      - en: "Green, with no rows in the marts"
        es: "En verde, con los marts vacíos"
        note:
          en: "The source still holds everything that was loaded before it stopped."
          es: "La fuente aún tiene todo lo que se cargó antes de detenerse."
    explanation:
      en: "Old rows are as unique and complete as they ever were. A recent build tells you when the SQL ran, not how recent its input was."
      es: "Las filas viejas siguen siendo tan únicas y completas como antes. Una ejecución reciente te dice cuándo corrió el SQL, no qué tan reciente era su entrada."
  - id: one-stalled-feed
    type: code
    language: sql
    text:
      en: "Two countries' loaders write to one source table. `loaded` is the hour of each load, and it is now hour `40`. This models a 12-hour freshness check."
      es: "Las cargas de dos países escriben en una misma tabla de origen. `loaded` es la hora de cada carga, y ahora es la hora `40`. Esto modela una revisión de frescura de 12 horas."
    prompt:
      en: What age and status does it report?
      es: ¿Qué antigüedad y qué estado reporta?
    tables:
      raw_sales: |
        country text | loaded int
        CL           | 9
        PE           | 10
        CL           | 38
    code: |
      SELECT 40 - max(loaded),
        CASE WHEN 40 - max(loaded) > 12
        THEN 'error' ELSE 'pass' END
      FROM raw_sales;
    options:
      - output: "2 | pass"
        correct: true
      - output: "30 | error"
        note:
          en: "That is Peru's age, but the check takes one maximum over the whole table."
          es: "Esa es la antigüedad de Perú, pero la revisión toma un solo máximo de toda la tabla."
      - output: "31 | error"
        note:
          en: "Freshness looks at the newest row, not at the oldest."
          es: "La frescura mira la fila más reciente, no la más antigua."
    explanation:
      en: "One recent row makes the table fresh, although Peru has been silent for 30 hours. When feeds can stall separately, add a data test that groups by feed."
      es: "Una fila reciente vuelve fresca a toda la tabla, aunque Perú lleve 30 horas sin datos. Si las cargas pueden detenerse por separado, añade una prueba de datos que agrupe por origen."
  - id: descriptions
    type: explain
    title:
      en: Write down what SQL cannot say
      es: Escribe lo que el SQL no puede decir
    text:
      en: "dbt generates documentation with each model's lineage and column types. You supply the meaning, in a `description` beside the code: what one row is, the units and what is left out. Nothing checks that text, so review it along with the SQL."
      es: "dbt genera documentación con el linaje y los tipos de columna de cada modelo. Tú aportas el significado, en una `description` junto al código: qué es una fila, las unidades y qué queda fuera. Nada valida ese texto, así que revísalo junto con el SQL."
    language: yaml
    code: |
      models:
        - name: trips
          description: >
            One row per finished trip.
            Excludes test accounts.
  - id: useful-description
    type: mcq
    text:
      en: "Analysts keep asking why `orders.amount` does not match the invoices."
      es: "Los analistas preguntan una y otra vez por qué `orders.amount` no coincide con las facturas."
    prompt:
      en: Which description adds what the generated docs lack?
      es: ¿Qué descripción aporta lo que le falta a la documentación generada?
    options:
      - en: "In US dollars, before tax"
        es: "En dólares, antes de impuestos"
        correct: true
      - en: "A numeric column, never null"
        es: "Columna numérica, nunca nula"
        note:
          en: "The type and the tests already show that."
          es: "El tipo y las pruebas ya muestran eso."
      - en: "The amount, from `stg_orders`"
        es: "El monto, tomado de `stg_orders`"
        note:
          en: "That repeats the name and the lineage without saying what is counted."
          es: "Eso repite el nombre y el linaje sin decir qué se cuenta."
    explanation:
      en: "A good description settles a question that the schema cannot. Currency and tax are decisions made by people, and a data type does not reveal them."
      es: "Una buena descripción resuelve una duda que el esquema no puede. La moneda y los impuestos son decisiones de personas, y el tipo de dato no las revela."
  - id: exposures
    type: explain
    title:
      en: Put the readers on the graph
      es: Pon a los lectores en el grafo
    text:
      en: "An **exposure** declares something outside dbt that reads your models, and who owns it. It builds nothing, but it joins the graph: `dbt ls --select orders+` now lists the dashboards that a change can break, and `+exposure:sales_board` selects everything that this dashboard needs."
      es: "Una **exposure** declara algo externo a dbt que lee tus modelos, y quién es su responsable. No construye nada, pero entra al grafo: `dbt ls --select orders+` ahora lista los dashboards que un cambio puede romper, y `+exposure:sales_board` selecciona todo lo que ese dashboard necesita."
    language: yaml
    code: |
      exposures:
        - name: sales_board
          type: dashboard
          depends_on:
            - ref('orders')
          owner:
            email: sales@example.com
  - id: who-to-warn
    type: code
    language: python
    text:
      en: "The source `fx` is stale. `board` and `map` are exposures, and each set holds a node's parents."
      es: "La fuente `fx` está desactualizada. `board` y `map` son exposures, y cada conjunto tiene los padres de un nodo."
    prompt:
      en: Which nodes are affected?
      es: ¿Qué nodos se ven afectados?
    code: |
      graph = {"trips": {"app"},
               "sales": {"trips", "fx"},
               "board": {"sales", "trips"},
               "map": {"trips"}}
      stale = {"fx"}
      for node, parents in graph.items():
          if parents & stale:
              stale.add(node)
              print(node)
    options:
      - output: "sales\nboard"
        correct: true
      - output: sales
        note:
          en: "Staleness is passed on: `board` reads `sales`, and one stale parent is enough."
          es: "El atraso se hereda: `board` lee `sales`, y basta un padre desactualizado."
      - output: "sales\nboard\nmap"
        note:
          en: "`map` shares `trips` with the others, but no path leads to it from `fx`."
          es: "`map` comparte `trips` con los demás, pero ningún camino le llega desde `fx`."
    explanation:
      en: "Without exposures, the trail ends at `sales`. With them, you know to warn the owner of `board`, and to leave the owner of `map` alone."
      es: "Sin exposures, el rastro termina en `sales`. Con ellas, sabes que debes avisar al responsable de `board` y no molestar al de `map`."
  - id: gate-the-payout
    type: mcq
    text:
      en: "A job builds a table that a payment system reads at once. Paying from stale sales is worse than paying late. The job stops at its first failing command."
      es: "Un job construye una tabla que un sistema de pagos lee de inmediato. Pagar con ventas desactualizadas es peor que pagar tarde. El job se detiene en el primer comando que falla."
    prompt:
      en: What do you add?
      es: ¿Qué añades?
    options:
      - en: "A freshness check before the build"
        es: "Revisar la frescura antes de construir"
        correct: true
      - en: "A freshness check after the build"
        es: "Revisar la frescura después de construir"
        note:
          en: "By the time it fails, the payment system can already read the table."
          es: "Para cuando falle, el sistema de pagos ya puede leer la tabla."
      - en: "A test that the table was built today"
        es: "Probar que la tabla se construyó hoy"
        note:
          en: "It always was; the build time says nothing about the sales inside."
          es: "Siempre será así; la hora de construcción no dice nada de las ventas que contiene."
      - en: "An exposure for the payment system"
        es: "Una exposure del sistema de pagos"
        note:
          en: "An exposure records who reads the table, and blocks nothing."
          es: "Una exposure registra quién lee la tabla y no bloquea nada."
    explanation:
      en: "Checked first, a stale source stops the job before anything is published. Where old data beats no data, run the check separately and only alert."
      es: "Si se revisa primero, una fuente desactualizada detiene el job antes de publicar nada. Donde sea mejor tener datos viejos que ninguno, ejecuta la revisión aparte y solo alerta."
