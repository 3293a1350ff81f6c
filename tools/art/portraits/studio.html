<!doctype html>
<html lang="en">
  <title>Portrait studio</title>
  <script type="importmap">
    { "imports": { "three": "/node_modules/three/build/three.module.js" } }
  </script>
</html>
