<header class="page-header">
  <div class="container">
    <h1 class="brand"><img src="{{ static_path }}/mark.svg" alt="" width="32" height="32">Aplomb</h1>
  </div>
</header>
