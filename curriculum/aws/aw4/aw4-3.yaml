title:
  en: CloudWatch, CloudTrail and cost
  es: CloudWatch, CloudTrail y costos
topic: cloud
steps:
  - id: alarms
    type: explain
    title: { en: "An alarm needs data points", es: "Una alarma necesita datos" }
    text:
      en: "**CloudWatch** collects metrics and logs. An **alarm** reduces each period to one statistic, such as the sum or the maximum, and compares it with a threshold. A job that never runs publishes nothing, not zero. By default, an alarm with no data goes to `INSUFFICIENT_DATA`, unless you treat missing data as breaching."
      es: "**CloudWatch** reúne métricas y logs. Una **alarma** resume cada periodo en una estadística, como la suma o el máximo, y la compara con un umbral. Un job que no corre no publica un cero: no publica nada. Por defecto, una alarma sin datos pasa a `INSUFFICIENT_DATA`, salvo que trates su ausencia como incumplimiento."
    language: yaml
    code: |
      MetricName: RowsLoaded
      Statistic: Sum
      Period: 3600
      ComparisonOperator: LessThanThreshold
      Threshold: 1
      TreatMissingData: breaching
  - id: missing-data-points
    type: code
    language: sql
    text:
      en: "An hourly job loaded nothing at hour 2 and has not started since. It is now hour 5. This query checks the points it published."
      es: "Un job que corre cada hora no cargó nada en la hora 2 y no volvió a arrancar. Ya es la hora 5. Esta consulta revisa los puntos que publicó."
    prompt: { en: "Which hours fall below the threshold?", es: "¿Qué horas quedan bajo el umbral?" }
    tables:
      rows_loaded: |
        hour int | value int
        1        | 900
        2        | 0
    code: |
      SELECT hour
      FROM generate_series(1, 4) AS hour
      LEFT JOIN rows_loaded USING (hour)
      WHERE value < 1
      ORDER BY hour;
    options:
      - output: "2"
        correct: true
      - output: "2\n3\n4"
        note:
          en: "Hours 3 and 4 have no value, and a missing value is not below 1."
          es: "Las horas 3 y 4 no tienen valor, y un valor ausente no es menor que 1."
      - output: "3\n4"
        note:
          en: "Hour 2 published a real zero; the silent hours are the ones that escape."
          es: "La hora 2 publicó un cero real; las que se escapan son las horas en silencio."
    explanation:
      en: "A threshold can judge only the points that exist. For a metric that must arrive every period, count silence as a breach."
      es: "Un umbral solo puede evaluar los puntos que existen. Si una métrica debe llegar en cada periodo, cuenta el silencio como incumplimiento."
  - id: cost-tags
    type: explain
    title: { en: "Give every cost an owner", es: "Dale un dueño a cada costo" }
    text:
      en: "The bill is grouped by service, not by pipeline. **Tag** your resources, wait for the tag key to appear in Billing, and activate it as a **cost allocation tag**. Cost Explorer can then group by it."
      es: "La factura se agrupa por servicio, no por pipeline. **Etiqueta** tus recursos, espera a que la etiqueta aparezca en Billing y actívala como **etiqueta de asignación de costos**. Entonces Cost Explorer podrá agrupar por ella."
    tables:
      monthly_cost: |
        service | pipeline | usd
        Glue    | orders   | 410
        Glue    | clicks   | 2900
        S3      | clicks   | 650
    after:
      en: "A **budget** alert arrives hours after the spending and stops nothing. The per-query limit of an Athena **workgroup** does cancel a query that scans too much."
      es: "Una alerta de **presupuesto** llega horas después del gasto y no detiene nada. El límite por consulta de un **workgroup** de Athena sí cancela la que lee demasiado."
  - id: allocate-cost
    type: order
    prompt: { en: "Find out what each pipeline costs.", es: "Averigua cuánto cuesta cada pipeline." }
    lines:
      - { en: "Tag the jobs and buckets", es: "Etiquetar jobs y buckets" }
      - { en: "Wait for Billing to list the tag", es: "Esperar a verla en Billing" }
      - { en: "Activate it for cost allocation", es: "Activarla para asignar costos" }
      - { en: "Group the costs by that tag", es: "Agrupar los costos por etiqueta" }
    explanation:
      en: "Usage from before a resource was tagged stays unassigned. Put the tags in your infrastructure code, so they exist from the first run."
      es: "El consumo anterior a etiquetar un recurso queda sin asignar. Pon las etiquetas en tu código de infraestructura, para que existan desde la primera ejecución."
  - id: cloudtrail
    type: explain
    title: { en: "Who did what, if you asked for it", es: "Quién hizo qué, si lo pediste" }
    text:
      en: "**CloudTrail** records API calls with their caller. **Management events**, which configure resources, are kept for 90 days with no setup. **Data events**, which touch the objects inside, are recorded only after you select them on a **trail**, and each one is billed."
      es: "**CloudTrail** registra las llamadas a la API y quién las hizo. Los **eventos de administración**, que configuran recursos, se guardan 90 días sin hacer nada. Los **eventos de datos**, que tocan los objetos, solo se registran desde que los seleccionas en un **trail**, y cada uno se cobra."
    tables:
      s3_calls: |
        call            | category
        PutBucketPolicy | management
        DeleteBucket    | management
        GetObject       | data
        DeleteObject    | data
  - id: investigate-access
    type: mcq
    text:
      en: "Last week a bucket was opened to a contractor's role by mistake. The account has CloudTrail's defaults and no other logging."
      es: "La semana pasada se abrió por error un bucket al rol de un contratista. La cuenta tiene CloudTrail con su configuración predeterminada y ningún otro log."
    prompt: { en: "Which question can CloudTrail answer?", es: "¿Qué pregunta puede responder CloudTrail?" }
    options:
      - en: "Who changed the bucket's policy"
        es: "Quién cambió la política del bucket"
        correct: true
      - en: "Which files the role downloaded"
        es: "Qué archivos descargó el rol"
        note:
          en: "`GetObject` is a data event, and nobody was recording those."
          es: "`GetObject` es un evento de datos, y nadie los estaba registrando."
      - en: "Whether the role deleted any file"
        es: "Si el rol borró algún archivo"
        note:
          en: "Deleting an object is a data event too, although it changes something."
          es: "Borrar un objeto también es un evento de datos, aunque modifique algo."
    explanation:
      en: "The default history shows how access was granted, not how it was used. Turning on data events today records nothing about last week."
      es: "El historial predeterminado muestra cómo se otorgó el acceso, no cómo se usó. Activar hoy los eventos de datos no registra nada de la semana pasada."
  - id: audit-one-prefix
    type: mcq
    text:
      en: "From now on you must be able to show who read `lake/health/`. Spark makes billions of reads a month on the bucket's other prefixes."
      es: "Desde ahora debes poder demostrar quién leyó `lake/health/`. Spark hace miles de millones de lecturas al mes en los otros prefijos del bucket."
    prompt: { en: "Which trail meets the need at the lowest cost?", es: "¿Qué trail cumple el requisito al menor costo?" }
    options:
      - en: "Data events for that one prefix"
        es: "Eventos de datos solo de ese prefijo"
        correct: true
      - en: "Data events for the bucket"
        es: "Eventos de datos del bucket"
        note:
          en: "It works, but you also pay to record every Spark read."
          es: "Funciona, pero también pagas por registrar cada lectura de Spark."
      - en: "Management events of the read type"
        es: "Eventos de administración de lectura"
        note:
          en: "Those are reads of configuration, such as `GetBucketPolicy`, not of objects."
          es: "Esas son lecturas de configuración, como `GetBucketPolicy`, no de objetos."
    explanation:
      en: "A trail can select data events by the start of the object's ARN. Keeping sensitive data under its own prefix makes auditing it affordable."
      es: "Un trail puede seleccionar eventos de datos por el inicio del ARN del objeto. Tener los datos sensibles en su propio prefijo abarata su auditoría."
