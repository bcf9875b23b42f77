title:
  en: Metrics and the semantic layer
  es: Métricas y capa semántica
topic: sql
steps:
  - id: semantic-layer
    type: explain
    title:
      en: Store the formula, not the number
      es: Guarda la fórmula, no el número
    text:
      en: "A summary table fixes one grain, and each dashboard then rolls it up in its own way. A **semantic layer** stores each **metric** as a definition over detailed rows. Tools ask for a metric by some dimensions, and dbt's engine, MetricFlow, writes the SQL for exactly that grain."
      es: "Una tabla de resumen fija una granularidad, y luego cada dashboard la acumula a su manera. Una **capa semántica** guarda cada **métrica** como una definición sobre las filas de detalle. Las herramientas piden una métrica por ciertas dimensiones, y el motor de dbt, MetricFlow, escribe el SQL justo para esa granularidad."
    language: yaml
    code: |
      # dbt 1.12+
      models:
        - name: orders
          semantic_model: {enabled: true}
          # ...
          metrics:
            - name: revenue
              type: simple
              agg: sum
              expr: total
  - id: average-of-rates
    type: code
    language: sql
    text:
      en: "Two dashboards show the company's conversion rate, in percent. One averages the shops' rates; the other divides the totals."
      es: "Dos dashboards muestran la tasa de conversión de la empresa, en porcentaje. Uno promedia las tasas de las tiendas; el otro divide los totales."
    prompt:
      en: What does each one show?
      es: ¿Qué muestra cada uno?
    tables:
      shops: |
        city text | orders int | visits int
        Cusco     | 5          | 10
        Lima      | 9          | 90
    code: |
      SELECT
        round(avg(100.0 * orders / visits)),
        round(100.0 * sum(orders)
              / sum(visits))
      FROM shops;
    options:
      - output: "30 | 14"
        correct: true
      - output: "14 | 14"
        note:
          en: "`avg` weighs the rates `50` and `10` equally, although Lima has nine times the visits."
          es: "`avg` da el mismo peso a las tasas `50` y `10`, aunque Lima tiene nueve veces las visitas."
      - output: "30 | 30"
        note:
          en: "The totals are 14 orders from 100 visits."
          es: "Los totales son 14 pedidos en 100 visitas."
    explanation:
      en: "Of 100 visits, 14 converted. Averaging the rates lets a tiny shop count as much as a large one, and doubles the figure."
      es: "De 100 visitas, 14 compraron. Promediar las tasas hace que una tienda diminuta pese igual que una grande, y duplica la cifra."
  - id: ratio-metric
    type: explain
    title:
      en: Divide last
      es: Divide al final
    text:
      en: "A **ratio** metric names two other metrics. The engine aggregates each one to the grain that was asked for, lines up the results and only then divides. The rate is right by day, by country or overall, even when its two parts come from different tables."
      es: "Una métrica de tipo **ratio** nombra otras dos métricas. El motor calcula cada una con la granularidad pedida, alinea los resultados y solo entonces divide. La tasa es correcta por día, por país o en total, aunque sus dos partes vengan de tablas distintas."
    language: yaml
    code: |
      metrics:
        - name: conversion_rate
          type: ratio
          numerator: order_count
          denominator: visit_count
  - id: ratio-plan
    type: order
    text:
      en: "Orders and visits are separate tables. Someone asks for the monthly conversion rate on mobile devices."
      es: "Los pedidos y las visitas son tablas separadas. Alguien pide la tasa de conversión mensual en dispositivos móviles."
    prompt:
      en: Order the steps of the query.
      es: Ordena los pasos de la consulta.
    lines:
      - { en: "Keep each table's mobile rows", es: "Filtrar cada tabla por dispositivo móvil" }
      - { en: "Count each table by month", es: "Contar cada tabla por mes" }
      - { en: "Join the two on the month", es: "Hacer el join de ambas por mes" }
      - { en: "Divide orders by visits", es: "Dividir pedidos entre visitas" }
    explanation:
      en: "Filter while the device is still known. Count before joining, or every order would pair with every visit of its month. The division comes last, on one row per month."
      es: "Filtra mientras aún se conoce el dispositivo. Cuenta antes del join, o cada pedido se cruzaría con cada visita de su mes. La división va al final, sobre una fila por mes."
  - id: entities
    type: explain
    title:
      en: Joins that cannot multiply
      es: Joins que no multiplican
    text:
      en: "You declare each model's keys as **entities**, primary or foreign. To reach a dimension in another model, MetricFlow follows joins in which each row finds at most one match. It refuses a join from one row to many, which would repeat the values being summed. Each arrow here goes from many to one."
      es: "Declaras las claves de cada modelo como **entidades**, primarias o foráneas. Para llegar a una dimensión de otro modelo, MetricFlow sigue joins en los que cada fila encuentra como máximo una coincidencia. Rechaza un join de una fila a muchas, que repetiría los valores sumados. Aquí cada flecha va de muchos a uno."
    flow: |
      items -> orders -> customers
      items -> products
  - id: reachable-dimensions
    type: mcq
    text:
      en: "Shipping cost is stored per order, and units per item. An order has one customer and can hold items of several products."
      es: "El costo de envío se guarda por pedido, y las unidades, por artículo. Un pedido tiene un cliente y puede incluir artículos de varios productos."
    prompt:
      en: Which requests can be answered with no double counting?
      es: ¿Qué consultas se pueden responder sin contar doble?
    options:
      - en: "Shipping cost by customer country"
        es: "Costo de envío por país del cliente"
        correct: true
      - en: "Units by customer country"
        es: "Unidades por país del cliente"
        correct: true
      - en: "Shipping cost by product brand"
        es: "Costo de envío por marca del producto"
        note:
          en: "An order with three items would add its whole shipping cost three times."
          es: "Un pedido con tres artículos sumaría tres veces todo su costo de envío."
    explanation:
      en: "A metric can be sliced by anything that each of its rows has just one of. Shipping by brand needs a business rule first, one that splits the cost among the items."
      es: "Una métrica se puede desglosar por cualquier atributo que tenga un solo valor por fila. El envío por marca necesita antes una regla de negocio que reparta el costo entre los artículos."
  - id: buyers-across-channels
    type: code
    language: python
    text:
      en: "The first figure rolls up a table of buyers per channel. The second computes the metric from the detailed rows."
      es: "La primera cifra acumula una tabla de compradores por canal. La segunda calcula la métrica desde las filas de detalle."
    prompt:
      en: How many buyers does each report?
      es: ¿Cuántos compradores reporta cada una?
    code: |
      web_buyers = [1, 2, 2]
      app_buyers = [2, 3]

      summary = [len(set(web_buyers)),
                 len(set(app_buyers))]
      detail = set(web_buyers + app_buyers)
      print(sum(summary), len(detail))
    options:
      - output: 4 3
        correct: true
      - output: 3 3
        note:
          en: "The summary keeps only counts, so it cannot know that buyer 2 is in both."
          es: "El resumen solo guarda conteos, así que no sabe que el comprador 2 está en ambos."
      - output: 5 3
        note:
          en: "Within the web channel, buyer 2's two orders do count once."
          es: "Dentro del canal web, los dos pedidos del comprador 2 sí cuentan una vez."
    explanation:
      en: "Like a rate, a distinct count cannot be rolled up from its subtotals. It has to be recomputed for each grain, which is what a metric definition allows."
      es: "Igual que una tasa, un conteo de distintos no se puede acumular desde sus subtotales. Hay que recalcularlo para cada granularidad, y eso es lo que permite definirlo como métrica."
  - id: publish-average-ticket
    type: mcq
    text:
      en: "A mart has one row per store and day. Managers want the average order value by week, by region and for the whole company."
      es: "Un mart tiene una fila por tienda y día. La gerencia quiere el valor promedio por pedido por semana, por región y para toda la empresa."
    tables:
      store_days: |
        store | revenue | orders | average
        1     | 900     | 90     | 10
        2     | 200     | 2      | 100
    prompt:
      en: How do you define the metric?
      es: ¿Cómo defines la métrica?
    options:
      - code: sum(revenue) / sum(orders)
        correct: true
      - code: avg(revenue / orders)
        note:
          en: "That gives `55` here, as if the store with 2 orders weighed as much as the one with 90."
          es: "Aquí da `55`, como si la tienda de 2 pedidos pesara igual que la de 90."
      - code: median(revenue / orders)
        note:
          en: "A median resists extreme values, but it still ignores how many orders each row has."
          es: "La mediana resiste los valores extremos, pero sigue ignorando cuántos pedidos tiene cada fila."
      - code: sum(revenue) / count(orders)
        note:
          en: "`count` counts the mart's rows, so this is revenue per store and day."
          es: "`count` cuenta las filas del mart, así que esto da los ingresos por tienda y día."
    explanation:
      en: "Revenue and orders both add up, so their ratio is right at any level: about `12` here. Publish the two parts, and drop the stored average before someone averages it."
      es: "Los ingresos y los pedidos se pueden sumar, así que su cociente es correcto en cualquier nivel: aquí, cerca de `12`. Publica las dos partes y quita el promedio guardado antes de que alguien lo promedie."
