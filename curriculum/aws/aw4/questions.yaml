- id: aw4-q-caught-error
  type: mcq
  topic: architecture
  difficulty: 3
  text:
    en: "In Step Functions, a `.sync` Glue task fails. Its `Catch` leads to a task that sends an e-mail successfully and has `End: true`."
    es: "En Step Functions falla una tarea de Glue con `.sync`. Su `Catch` lleva a una tarea que envía un correo sin problemas y tiene `End: true`."
  prompt: { en: "How does the execution end?", es: "¿Cómo termina la ejecución?" }
  options:
    - en: "It succeeds, with the data not loaded"
      es: "Con éxito, aunque no se cargaron los datos"
      correct: true
    - en: "It fails with the Glue job's error"
      es: "Con falla, por el error del job de Glue"
      note:
        en: "`Catch` consumed that error, and no later state raised another."
        es: "`Catch` consumió ese error, y ningún estado posterior lanzó otro."
    - en: "It goes back to rerun the Glue task"
      es: "Con un regreso a la tarea de Glue"
      note:
        en: "Only `Retry` reruns a task, and it acts before `Catch`."
        es: "Solo `Retry` repite una tarea, y actúa antes que `Catch`."
  explanation:
    en: "An alarm on failed executions would stay quiet. Follow the notification with a `Fail` state, just as you would re-raise an exception after logging it."
    es: "Una alarma de ejecuciones fallidas no sonaría. Pon un estado `Fail` después del aviso, igual que relanzarías una excepción tras registrarla."
- id: aw4-q-choose-workflow
  type: mcq
  topic: architecture
  difficulty: 1
  text:
    en: "A few times a month, an upload must start three Glue jobs. Each takes an hour and may run only after the previous one succeeds."
    es: "Unas pocas veces al mes, una subida debe iniciar tres jobs de Glue de una hora, cada uno solo si el anterior terminó bien."
  prompt: { en: "What should the EventBridge rule start?", es: "¿Qué debe iniciar la regla de EventBridge?" }
  options:
    - en: "A Standard Step Functions workflow"
      es: "Un flujo Standard de Step Functions"
      correct: true
    - en: "An Express Step Functions workflow"
      es: "Un flujo Express de Step Functions"
      note:
        en: "Express runs last minutes and cannot wait with `.sync`."
        es: "Las ejecuciones Express duran minutos y no pueden esperar con `.sync`."
    - en: "Three Lambdas, each starting one job"
      es: "Tres Lambdas, una para iniciar cada job"
      note:
        en: "A rule invokes its targets independently, with no order among them."
        es: "Una regla invoca sus destinos por separado, sin orden entre ellos."
  explanation:
    en: "EventBridge triggers work but tracks no dependencies. A Standard workflow can wait for each job and stop at the first failure."
    es: "EventBridge dispara trabajo, pero no maneja dependencias. Un flujo Standard puede esperar cada job y detenerse en la primera falla."
- id: aw4-q-list-without-key
  type: mcq
  topic: cloud
  difficulty: 2
  text:
    en: "A role has `s3:*` on a bucket and its objects, all encrypted with a customer managed KMS key. Nothing grants it use of that key."
    es: "Un rol tiene `s3:*` sobre un bucket y sus objetos, todos cifrados con una clave de KMS administrada por el cliente. Nada le permite usar esa clave."
  prompt: { en: "What happens when it lists the files and downloads one?", es: "¿Qué pasa si lista los archivos y descarga uno?" }
  options:
    - en: "It lists them, and the download is denied"
      es: "Los lista, y se le niega la descarga"
      correct: true
    - en: "It lists them, and downloads encrypted bytes"
      es: "Los lista y descarga los bytes cifrados"
      note:
        en: "With server-side encryption, S3 returns plaintext or an error."
        es: "Con cifrado del lado del servidor, S3 devuelve el contenido descifrado o un error."
    - en: "It is denied the list and the download"
      es: "Se le niegan el listado y la descarga"
      note:
        en: "Listing reads no object's content, so it needs no key."
        es: "Listar no lee el contenido de ningún objeto, así que no necesita la clave."
  explanation:
    en: "Each download also needs `kms:Decrypt`. When a role with full S3 access sees files that it cannot open, check the key."
    es: "Cada descarga también requiere `kms:Decrypt`. Si un rol con acceso total a S3 ve archivos que no puede abrir, revisa la clave."
- id: aw4-q-regional-rows
  type: mcq
  topic: cloud
  difficulty: 2
  text:
    en: "Each Parquet file of a lake table mixes customers from all countries. The Chile team queries it in Athena and must see only Chile's rows."
    es: "Cada archivo Parquet de una tabla del lake mezcla clientes de todos los países. El equipo de Chile la consulta en Athena y solo debe ver las filas de Chile."
  prompt: { en: "Which control can enforce that on these files?", es: "¿Qué control puede imponerlo sobre estos archivos?" }
  options:
    - en: "A Lake Formation grant with a filter"
      es: "Un permiso de Lake Formation con filtro"
      correct: true
    - en: "A bucket policy with a prefix condition"
      es: "Una política de bucket limitada por prefijo"
      note:
        en: "S3 allows or denies a whole object, and every object mixes countries."
        es: "S3 permite o niega un objeto entero, y todos mezclan países."
    - en: "A KMS key reserved for that team"
      es: "Una clave de KMS exclusiva del equipo"
      note:
        en: "A key unlocks the entire object, with all its rows."
        es: "Una clave abre el objeto completo, con todas sus filas."
  explanation:
    en: "Only the query engine sees individual rows, so the rule has to be applied there. The team must have no direct access to the files."
    es: "Solo el motor de consultas ve las filas individuales, así que la regla debe aplicarse ahí. El equipo no debe tener acceso directo a los archivos."
- id: aw4-q-average-hides-lag
  type: code
  topic: cloud
  difficulty: 3
  language: python
  text:
    en: "Four consumers publish their lag, in minutes, to one CloudWatch metric. Two alarms watch it: one on `Average`, one on `Maximum`."
    es: "Cuatro consumidores publican su retraso, en minutos, en una métrica de CloudWatch. La vigilan dos alarmas: una con `Average` y otra con `Maximum`."
  prompt: { en: "Does each alarm fire?", es: "¿Se dispara cada alarma?" }
  code: |
    from statistics import mean

    lag_minutes = [1, 2, 1, 96]
    threshold = 30
    print(mean(lag_minutes) > threshold)
    print(max(lag_minutes) > threshold)
  options:
    - output: "False\nTrue"
      correct: true
    - output: "True\nTrue"
      note:
        en: "Three healthy consumers pull the average down to 25."
        es: "Tres consumidores sanos bajan el promedio a 25."
    - output: "False\nFalse"
      note:
        en: "One point above the threshold is enough for the maximum."
        es: "Al máximo le basta un solo punto por encima del umbral."
  explanation:
    en: "An alarm sees the statistic, not the points. Data is lost when the slowest consumer falls behind retention, so alarm on the maximum."
    es: "Una alarma ve la estadística, no los puntos. Se pierden datos cuando el consumidor más lento supera la retención, así que alerta sobre el máximo."
- id: aw4-q-runaway-query
  type: mcq
  topic: cloud
  difficulty: 1
  text:
    en: "One Athena query with no partition filter scanned 60 TB in a few minutes."
    es: "Una consulta de Athena sin filtro de partición leyó 60 TB en pocos minutos."
  prompt: { en: "What would stop the next one while it runs?", es: "¿Qué detendría la próxima mientras se ejecuta?" }
  options:
    - en: "A per-query limit on the workgroup"
      es: "Un límite por consulta en el workgroup"
      correct: true
    - en: "A budget alert on Athena spending"
      es: "Una alerta de presupuesto para Athena"
      note:
        en: "Billing data lags by hours, and an alert only notifies."
        es: "La facturación llega con horas de retraso, y una alerta solo avisa."
    - en: "A CloudWatch alarm on the bytes scanned"
      es: "Una alarma de CloudWatch por bytes leídos"
      note:
        en: "An alarm tells you about the scan; it does not cancel the query."
        es: "Una alarma te avisa de la lectura; no cancela la consulta."
  explanation:
    en: "Athena cancels a query once it passes its workgroup's per-query scan limit. Budget alerts and alarms report spending; they do not interrupt a query."
    es: "Athena cancela una consulta cuando supera el límite de lectura por consulta de su workgroup. Las alertas de presupuesto y las alarmas avisan del gasto; no interrumpen una consulta."
